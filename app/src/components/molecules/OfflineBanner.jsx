import { StyleSheet, View } from 'react-native';
import { dotted, formatRecentTime } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { colors, space } from '#/core/theme.js';
import { layout } from '#/styles/layout.js';
import { Icon } from '../atoms/Icon';
import { Text } from '../atoms/Text';

/** Takes the sync status, and draws nothing while online. */
export function OfflineBanner({ status: { online, lastSyncAt, waitingCount } }) {
  if (online) return null;
  const parts = [
    t('offline.title'),
    lastSyncAt
      ? t('offline.lastSync', { time: formatRecentTime(lastSyncAt) })
      : t('offline.neverSynced'),
    waitingCount > 0 && t('offline.waiting', { count: waitingCount }),
  ];
  return (
    <View role="status" aria-live="polite" style={[layout.row, styles.banner]}>
      <Icon name="wifi-off" color="onPrimary" size={16} />
      <Text variant="caption" color="onPrimary" maxFontSizeMultiplier={1.4} style={layout.fill}>
        {dotted(parts)}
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
