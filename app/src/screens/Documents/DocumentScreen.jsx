import { StyleSheet, View } from 'react-native';
import { ProgressBar } from 'react-native-paper';
import { Button } from '#/components/atoms/Button';
import { Text } from '#/components/atoms/Text';
import { EmptyState } from '#/components/molecules/EmptyState';
import { formatFileSize } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { colors, radius, space } from '#/core/theme.js';
import { layout } from '#/styles/layout.js';
import { StackScreen } from '../StackScreen';
import { DocumentProblem } from './DocumentProblem';
import { ImageView } from './ImageView';
import { PdfView } from './PdfView';
import { useDocument } from './useDocument.js';
import { viewerFor } from './viewerFor.js';

/** Covers the viewer, which starts up beneath it. */
function DownloadProgress({ receivedBytes, sizeBytes }) {
  const title = t('documents.downloading');
  const total = formatFileSize(sizeBytes);
  return (
    <View style={[StyleSheet.absoluteFill, layout.centered, styles.cover]}>
      <Text variant="name">{title}</Text>
      <View style={styles.track}>
        <ProgressBar aria-label={title} progress={receivedBytes / sizeBytes} style={styles.bar} />
      </View>
      <Text color="secondary">
        {receivedBytes > 0
          ? t('documents.received', { received: formatFileSize(receivedBytes), total })
          : total}
      </Text>
    </View>
  );
}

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
    <StackScreen
      title={document.attachment?.fileName ?? t('documents.title')}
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
    </StackScreen>
  );
}

const styles = StyleSheet.create({
  cover: { gap: space.md, padding: space.xl, backgroundColor: colors.page },
  track: { width: '100%', maxWidth: 280, height: 8 },
  bar: { height: 8, borderRadius: radius.sm, backgroundColor: colors.divider },
});
