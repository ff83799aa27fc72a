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

const CAPPED = { maxFontSizeMultiplier: 1.3 };

function describeLeft({ all, unroutable, totalMeters, totalSeconds }) {
  const stranded = stopsLeft(unroutable).length;
  const count = stopsLeft(all).length;
  if (count === 0) return t('route.allDone');
  if (count === stranded) return t('route.onlyUnroutable', { count });
  return joinFacts(
    t(count < all.length ? 'route.stopsLeft' : 'route.stops', { count }),
    ...describeDrive({ meters: totalMeters, seconds: totalSeconds }),
    stranded > 0 && t('route.unroutable', { count: stranded }),
  );
}

/** The totals, what they are measured from, and Optimize order. It does not scroll with the stops. */
export function RouteSummary({ plan }) {
  const lacking = plan.awaitsPosition ? 'map.locating' : 'route.withoutHere';
  return (
    <View style={styles.summary}>
      <Text {...CAPPED} variant="title" color="primary" aria-live="polite" style={styles.totals}>
        {describeLeft(plan)}
      </Text>
      {stopsLeft(plan.stops).length > 0 && (
        <View style={[layout.row, styles.basis]}>
          <Text
            {...CAPPED}
            variant="detail"
            color="secondary"
            numberOfLines={2}
            style={layout.fill}
          >
            {t(plan.here ? 'route.fromHere' : lacking)}
          </Text>
          {plan.canOptimize && (
            <Button {...CAPPED} mode="text" label={t('route.optimize')} onPress={plan.optimize} />
          )}
        </View>
      )}
    </View>
  );
}

export function NoLocation({ plan }) {
  if (plan.here || plan.awaitsPosition || stopsLeft(plan.stops).length === 0) return null;
  return (
    <Notice
      flush
      icon="crosshairs-gps"
      text={t('route.noLocation')}
      action={{ label: t('route.useLocation'), busy: plan.locating, onPress: plan.locate }}
    />
  );
}

const styles = StyleSheet.create({
  summary: { paddingHorizontal: space.md, backgroundColor: colors.groupedPage },
  totals: { paddingTop: space.md, paddingBottom: space.sm },
  // As tall without its button, so that the stops do not jump after a drag.
  basis: { minHeight: TOUCH_TARGET, marginTop: -space.sm },
});
