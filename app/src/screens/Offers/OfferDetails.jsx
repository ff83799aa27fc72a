import { Fact } from '#/components/molecules/Fact';
import { Panel } from '#/components/molecules/Panel';
import { t } from '#/core/i18n.js';
import { OfferDocument } from './OfferDocument';
import { useOffer } from './useOffer.js';

export function OfferDetails({ offerId }) {
  const { offer, download } = useOffer(offerId);
  return (
    <Panel title={t('offers.details')} icon="text-box-outline">
      <Fact label={t('offers.sender')} value={offer.fromEmail} />
      <Fact label={t('offers.description')} value={offer.description} />
      <Fact label={t('offers.reason')} value={offer.declineReason} />
      {offer.documents.map((document) => (
        <OfferDocument key={document.id} document={document} download={download} />
      ))}
    </Panel>
  );
}
