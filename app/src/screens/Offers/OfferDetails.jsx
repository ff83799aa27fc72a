import { downloadOfferDocument } from '#/actions/offers.js';
import { IconButton } from '#/components/atoms/IconButton';
import { Fact } from '#/components/molecules/Fact';
import { Panel } from '#/components/molecules/Panel';
import { formatFileSize } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { useSaveToDevice } from '#/hooks/common/useSaveToDevice.js';
import { DetailRow } from '../Jobs/detail/DetailRow';

function OfferDocument({ offerId, document }) {
  const { save, saving } = useSaveToDevice();
  return (
    <DetailRow title={document.fileName} lines={[formatFileSize(document.sizeBytes)]}>
      <IconButton
        icon="download"
        label={t('offers.save', { fileName: document.fileName })}
        disabled={saving}
        onPress={() => save(() => downloadOfferDocument(offerId, document))}
      />
    </DetailRow>
  );
}

export function OfferDetails({ offer }) {
  return (
    <Panel title={t('offers.details')} icon="text-box-outline">
      <Fact label={t('offers.sender')} value={offer.fromEmail} />
      <Fact label={t('offers.description')} value={offer.description} />
      <Fact label={t('offers.reason')} value={offer.declineReason} />
      {offer.documents.map((document) => (
        <OfferDocument key={document.id} offerId={offer.id} document={document} />
      ))}
    </Panel>
  );
}
