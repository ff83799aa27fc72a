import { memo } from 'react';
import { ActivityIndicator, StyleSheet, View } from 'react-native';
import { Icon } from '#/components/atoms/Icon';
import { Text } from '#/components/atoms/Text';
import { Touchable } from '#/components/atoms/Touchable';
import { formatCount } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { TOUCH_TARGET, colors, space } from '#/core/theme.js';
import { useSyncStatus } from '#/hooks/session/useSyncStatus.js';
import { useTimeOfDay } from '../useJobResults.js';
import { setShowsOlder, useJobSearch } from '../useJobSearch.js';

const LINE_HEIGHT = 28;
const LINK_PADDING = 7;

function describe({ count, total, narrowed }, { receiving, task, timeOfDay }) {
  if (receiving) return t('jobs.sync.receiving', { shown: formatCount(total) });
  const numbers = { count: total, shown: formatCount(count), total: formatCount(total) };
  if (task === 'tryNow')
    return t('jobs.untried', { ...numbers, time: t(`jobCard.time.${timeOfDay}`) });
  return t(narrowed || count < total ? 'jobs.countOf' : 'jobs.count', numbers);
}

function OlderLink() {
  const shown = useJobSearch(({ showsOlder }) => showsOlder);
  return (
    <>
      <Text aria-hidden variant="caption" color="secondary" style={styles.dot}>
        ·
      </Text>
      <CountLineLink
        label={t(shown ? 'jobs.hideOlder' : 'jobs.showOlder')}
        onPress={() => setShowsOlder(!shown)}
      />
    </>
  );
}

/** "48 of 646 jobs · Show older", or the first sync's progress. Its children are CountLineLinks. */
export function CountLine({ result, task, offersOlder, children }) {
  const { firstSync, syncing } = useSyncStatus();
  const timeOfDay = useTimeOfDay();
  const receiving = firstSync && syncing;
  return (
    <View style={styles.line}>
      {receiving && (
        <ActivityIndicator aria-hidden size={16} color={colors.primary} style={styles.spinner} />
      )}
      <Text
        role="status"
        aria-live="polite"
        testID="job-count"
        variant="caption"
        color="secondary"
        maxFontSizeMultiplier={1.4}
        style={styles.count}
      >
        {result && describe(result, { receiving, task, timeOfDay })}
      </Text>
      {offersOlder && result?.older > 0 && !receiving && <OlderLink />}
      <View style={styles.links}>{children}</View>
    </View>
  );
}

export const CountLineLink = memo(function CountLineLink({ label, icon, ...props }) {
  return (
    <Touchable aria-label={label} style={styles.link} {...props}>
      <Text variant="caption" weight="medium" color="primary" maxFontSizeMultiplier={1.4}>
        {label}
      </Text>
      {icon && <Icon name={icon} color="primary" style={styles.icon} />}
    </Touchable>
  );
});

const styles = StyleSheet.create({
  // Above its neighbors, since the links' touch targets reach into them.
  line: {
    zIndex: 1,
    minHeight: LINE_HEIGHT,
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    marginTop: -space.xs,
    paddingLeft: space.md + 2,
    paddingRight: LINK_PADDING,
  },
  spinner: { marginRight: space.sm },
  count: { flexShrink: 1 },
  dot: { marginLeft: space.xs, marginRight: space.xs - LINK_PADDING },
  links: { flexDirection: 'row', marginLeft: 'auto' },
  link: {
    minWidth: TOUCH_TARGET,
    minHeight: TOUCH_TARGET,
    flexDirection: 'row',
    alignItems: 'center',
    marginVertical: (LINE_HEIGHT - TOUCH_TARGET) / 2,
    paddingHorizontal: LINK_PADDING,
  },
  icon: { marginRight: -LINK_PADDING },
});
