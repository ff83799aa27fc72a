import { Button } from '#/components/atoms/Button';
import { EmptyState } from '#/components/molecules/EmptyState';
import { OfflineBanner } from '#/components/molecules/OfflineBanner';
import { Screen } from '#/components/molecules/Screen';
import { t } from '#/core/i18n.js';
import { useSyncStatus } from '#/hooks/session/useSyncStatus.js';
import { DocumentProblem } from './DocumentProblem';
import { DownloadProgress } from './DownloadProgress';
import { ImageView } from './ImageView';
import { PdfView } from './PdfView';
import { useDocument } from './useDocument.js';
import { viewerFor } from './viewerFor.js';

function Content({ attachment, uri, problem, retry }) {
  if (problem) return <DocumentProblem name={problem} onRetry={retry} />;
  const viewer = viewerFor(attachment.mimeType);
  const busyText = t('documents.opening');
  if (viewer === 'pdf')
    return <PdfView uri={uri} label={attachment.fileName} busyText={busyText} />;
  if (!uri) return <EmptyState busy title={busyText} />;
  if (viewer === 'image') return <ImageView uri={uri} label={attachment.fileName} />;
  return <DocumentProblem name="unsupported" />;
}

export function DocumentScreen({ navigation, route: { params } }) {
  const { save, saving, receivedBytes, ...document } = useDocument(
    params.jobId,
    params.attachmentId,
  );
  const downloading = receivedBytes !== null;
  const canSave = Boolean(document.uri) || document.problem === 'storage';
  return (
    <Screen
      title={document.attachment?.fileName ?? t('documents.title')}
      onBack={navigation.goBack}
      banner={<OfflineBanner status={useSyncStatus()} />}
      scroll={false}
      buttons={
        downloading ? (
          <Button mode="outlined" label={t('action.cancel')} onPress={() => navigation.goBack()} />
        ) : (
          <Button
            icon="download"
            label={t('saveFile.action')}
            disabled={!canSave}
            busy={saving}
            onPress={save}
          />
        )
      }
    >
      <Content {...document} />
      {downloading && (
        <DownloadProgress receivedBytes={receivedBytes} sizeBytes={document.attachment.sizeBytes} />
      )}
    </Screen>
  );
}
