import { useNavigation } from '@react-navigation/native';
import { useMemo } from 'react';
import { StyleSheet, View } from 'react-native';
import { Chip } from '#/components/atoms/Chip';
import { SideScroll } from '#/components/atoms/SideScroll';
import { formatCount } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { TOUCH_TARGET, colors, space } from '#/core/theme.js';
import { isOnMap } from '#domain/map/pins.js';
import { useOlderSearch } from '../useOlderJobs.js';

function Link({ label, count = 0, onPress }) {
  const text = t(label, { shown: formatCount(count) });
  return <Chip label={text} color={colors.primary} onPress={onPress} />;
}

/** Leads to the matching jobs that the map does not show: far `away`, with no pin, or older. */
export function MapLinks({ jobs, filters, away, onGo }) {
  const navigation = useNavigation();
  const unplaced = useMemo(
    () => jobs.filter((job) => !isOnMap(job, filters)).length,
    [jobs, filters],
  );
  const older = useOlderSearch();
  if (!away && !older && unplaced === 0) return null;
  // The first view leaves room for one row, so links that do not fit scroll rather than wrap.
  return (
    <View style={styles.room}>
      <SideScroll>
        {away && <Link label="map.elsewhere" count={away.count} onPress={() => onGo(away.next)} />}
        {unplaced > 0 && (
          <Link
            label="jobs.notOnMap.link"
            count={unplaced}
            onPress={() => navigation.navigate('NotOnMap')}
          />
        )}
        {older && <Link label={older.label} onPress={older.open} />}
      </SideScroll>
    </View>
  );
}

const styles = StyleSheet.create({
  room: {
    position: 'absolute',
    top: space.xs,
    right: TOUCH_TARGET + space.xs,
    left: 0,
    flexDirection: 'row',
    pointerEvents: 'box-none',
  },
});
