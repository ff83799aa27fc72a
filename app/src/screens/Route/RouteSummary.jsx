import { StyleSheet, View } from 'react-native';
import { Button } from '#/components/atoms/Button';
import { Text } from '#/components/atoms/Text';
import { Notice } from '#/components/molecules/Notice';
import { joinFacts } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { TOUCH_TARGET, colors, space } from '#/core/theme.js';
import { layout } from '#/styles/layout.js';
import { stopsLeft } from '#domain/route/stops.js';
import { describeDrive } from './describeStop.js';

function describeLeft({ stops, unroutable, totalMeters, totalSeconds }) {
  const count = stopsLeft(stops).length;
  const stranded = stopsLeft(unroutable).length;
  if (count === 0)
    return stranded > 0 ? t('route.onlyUnroutable', { count: stranded }) : t('route.allDone');
  return joinFacts(
    t(count < stops.length ? 'route.stopsLeft' : 'route.stops', { count }),
    ...describeDrive({ meters: totalMeters, seconds: totalSeconds }),
  );
}

export function RouteTotals({ plan }) {
  return (
    <Text
      variant="title"
      color="primary"
      aria-live="polite"
      maxFontSizeMultiplier={1.4}
      style={styles.totals}
    >
      {describeLeft(plan)}
    </Text>
  );
}

/** What the totals rest on, and how to better it. */
export function RouteBasis({ plan }) {
  const { stops, here, awaitsPosition } = plan;
  if (stopsLeft(stops).length === 0) return null;
  const lacking = awaitsPosition ? 'map.locating' : 'route.withoutHere';
  return (
    <View style={styles.summary}>
      <View style={[layout.wrap, styles.basis]}>
        <Text variant="detail" color="secondary" style={styles.words}>
          {t(here ? 'route.fromHere' : lacking)}
        </Text>
        {plan.canOptimize && (
          <Button mode="text" label={t('route.optimize')} onPress={plan.optimize} />
        )}
      </View>
      {!here && !awaitsPosition && (
        <Notice
          icon="crosshairs-gps"
          text={t('route.noLocation')}
          style={styles.notice}
          action={{ label: t('route.useLocation'), busy: plan.locating, onPress: plan.locate }}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  totals: { padding: space.md, paddingBottom: space.sm, backgroundColor: colors.groupedPage },
  summary: { paddingHorizontal: space.md, backgroundColor: colors.groupedPage },
  notice: { marginBottom: space.sm },
  // As tall without its button, so that the stops do not jump after a drag.
  basis: { minHeight: TOUCH_TARGET, alignContent: 'center', marginTop: -space.sm },
  words: { flexGrow: 1, flexBasis: 150 },
});
