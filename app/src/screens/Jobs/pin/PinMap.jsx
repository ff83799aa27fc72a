import { useRef, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Icon } from '#/components/atoms/Icon';
import { MapButtons } from '#/components/organisms/MapSurface/MapButtons';
import { MapSurface } from '#/components/organisms/MapSurface/MapSurface';
import { t } from '#/core/i18n.js';
import { useAllJobs } from '#/hooks/jobs/useJobs.js';
import { useSession } from '#/hooks/session/useSession.js';
import { layout } from '#/styles/layout.js';
import { metersBetween } from '#domain/geo/distance.js';
import { MAX_ZOOM, MIN_ZOOM } from '#domain/map/camera.js';
import { cameraToPlace } from '#domain/map/placing.js';
import { clamp } from '#domain/map/projection.js';

const PIN_SIZE = 48;
// Puts the icon's tip, a twelfth of its size above its lower edge, on the map's center.
const PIN_LIFT = PIN_SIZE / 2 - PIN_SIZE / 12;
const LEAST_MOVE_M = 2;

/** A map that slides under a fixed pin. `onChange` gets its camera, or null while it has not moved. */
export function PinMap({ address, size, onChange }) {
  const allJobs = useAllJobs();
  const { mapTilesUrl, streetMapUrl } = useSession();
  const [start] = useState(() => cameraToPlace(address, allJobs, size));
  const [destination, goTo] = useState(start);
  const camera = useRef(start);

  function follow(moved) {
    camera.current = moved;
    onChange(metersBetween(start, moved) >= LEAST_MOVE_M ? moved : null);
  }

  const zoomBy = (levels) => () =>
    goTo({ ...camera.current, zoom: clamp(camera.current.zoom + levels, MIN_ZOOM, MAX_ZOOM) });

  return (
    <>
      <MapSurface
        {...{ size, destination, allJobs, streetMapUrl }}
        tilesUrl={mapTilesUrl}
        holdsMiddle
        onMove={follow}
        onPress={({ lat, lng }) => goTo({ lat, lng, zoom: camera.current.zoom })}
      />
      <View style={[StyleSheet.absoluteFill, layout.centered, styles.overlay]}>
        <Icon name="map-marker" color="error" size={PIN_SIZE} style={styles.pin} />
      </View>
      <MapButtons
        buttons={[
          { icon: 'plus', label: t('pin.zoomIn'), onPress: zoomBy(1) },
          { icon: 'minus', label: t('pin.zoomOut'), onPress: zoomBy(-1) },
        ]}
      />
    </>
  );
}

const styles = StyleSheet.create({
  overlay: { pointerEvents: 'none' },
  pin: { lineHeight: PIN_SIZE, transform: [{ translateY: -PIN_LIFT }] },
});
