import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { editRoute } from '#/actions/route.js';
import { Text } from '#/components/atoms/Text';
import { SortableList } from '#/components/organisms/SortableList/SortableList';
import { t } from '#/core/i18n.js';
import { space } from '#/core/theme.js';
import { useToday } from '#/hooks/common/useToday.js';
import { moveStop } from '#domain/route/changeRoute.js';
import { nameStop, notesOf } from './describeStop.js';
import { NoLocation, RouteSummary } from './RouteSummary';
import { stopHeight, StopRow } from './StopRow';

export function StopList({ plan, onMenu, onRecord }) {
  const today = useToday();
  const noteCounts = plan.all.map((stop) => notesOf(stop, today).length);
  const height = stopHeight(Math.max(...noteCounts), useWindowDimensions().fontScale);
  const row = (stop, position) => (
    <StopRow
      stop={stop}
      notes={notesOf(stop, today)}
      position={position}
      isNext={stop === plan.next}
      onMenu={onMenu}
      onRecord={onRecord}
    />
  );

  const unroutable = plan.unroutable.length > 0 && (
    <>
      <View style={styles.heading}>
        <Text role="heading" aria-level={2} variant="name" color="warning">
          {t('route.cannotRoute')}
        </Text>
        <Text variant="detail" color="secondary">
          {t('route.cannotRouteHint')}
        </Text>
      </View>
      {plan.unroutable.map((stop) => (
        <View key={stop.key} style={[styles.unroutable, { height }]}>
          {row(stop, null)}
        </View>
      ))}
    </>
  );

  const nextIndex = plan.stops.indexOf(plan.next);
  return (
    <>
      <RouteSummary plan={plan} />
      <SortableList
        label={t('route.list')}
        rows={plan.stops.map((stop, index) => ({
          key: stop.key,
          label: t('route.reorder', { name: nameStop(stop) }),
          content: row(stop, index + 1),
        }))}
        rowHeight={height}
        shownIndex={nextIndex < 0 ? plan.stops.length : nextIndex}
        header={<NoLocation plan={plan} />}
        footer={unroutable}
        onMove={(from, to) => editRoute(() => moveStop(plan, from, to))}
      />
    </>
  );
}

const styles = StyleSheet.create({
  heading: { paddingHorizontal: space.md, paddingTop: space.lg },
  unroutable: { flexDirection: 'row', paddingRight: space.xs },
});
