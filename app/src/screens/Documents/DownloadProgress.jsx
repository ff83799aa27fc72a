import { StyleSheet, View } from 'react-native';
import { ProgressBar } from 'react-native-paper';
import { Text } from '#/components/atoms/Text';
import { formatFileSize } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { colors, radius, space } from '#/core/theme.js';
import { layout } from '#/styles/layout.js';

/** Covers the viewer, which starts up beneath it. */
export function DownloadProgress({ receivedBytes, sizeBytes }) {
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

const styles = StyleSheet.create({
  cover: { gap: space.md, padding: space.xl, backgroundColor: colors.page },
  track: { width: '100%', maxWidth: 280, height: 8 },
  bar: { height: 8, borderRadius: radius.sm, backgroundColor: colors.divider },
});
