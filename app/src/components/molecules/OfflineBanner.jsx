import { StyleSheet, View } from 'react-native';
import { dotted, formatRecentTime } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { colors, space } from '#/core/theme.js';
import { layout } from '#/styles/layout.js';
import { Icon } from '../atoms/Icon';
import { Text } from '../atoms/Text';

/** Takes the sync status, and says when the app is offline, or must stay open to upload. */
export function OfflineBanner({ status: { online, lastSyncAt, waitingCount, keepOpen } }) {
  if (online && !keepOpen) return null;
  const parts = [
    t('offline.title'),
    lastSyncAt
      ? t('offline.lastSync', { time: formatRecentTime(lastSyncAt) })
      : t('offline.neverSynced'),
    waitingCount > 0 && t('offline.waiting', { count: waitingCount }),
  ];
  return (
    <View role="status" aria-live="polite" style={[layout.row, styles.banner]}>
      <Icon name={online ? 'cloud-upload-outline' : 'wifi-off'} color="onPrimary" size={16} />
      <Text variant="caption" color="onPrimary" maxFontSizeMultiplier={1.4} style={layout.fill}>
        {online ? t('offline.keepOpen') : dotted(parts)}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  banner: {
    gap: 6,
    paddingHorizontal: space.md,
    paddingVertical: 7,
    backgroundColor: colors.secondary,
  },
});
