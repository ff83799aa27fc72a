import { useEffect, useEffectEvent, useLayoutEffect, useRef, useState } from 'react';
import { AccessibilityInfo, StyleSheet } from 'react-native';
import MapView, { Polyline, PROVIDER_GOOGLE } from 'react-native-maps';
import { t } from '#/core/i18n.js';
import { ROUTE_COLOR } from '#/core/markerArt.js';
import { cameraOfRegion, MAX_ZOOM, MIN_ZOOM, panDown, placeAt } from '#domain/map/camera.js';
import { markerNear } from '#domain/map/markers.js';
import { worldMeters, worldPixels } from '#domain/map/projection.js';
import { isAppleMap } from './hasMap.js';
import { ImageMarker } from './ImageMarker';

const MOVE_MS = 300;
const NONE = [];

// Apple's camera has an altitude in place of a zoom, and sees 30° from top to bottom.
const ALTITUDE_PER_METER_SHOWN = 0.5 / Math.tan(Math.PI / 12);

// Shops and stations have pins of their own, which would pass for jobs and take their taps.
const QUIET_STYLE = ['poi', 'transit'].map((featureType) => ({
  featureType,
  elementType: 'labels',
  stylers: [{ visibility: 'off' }],
}));

const toCoordinate = ({ lat, lng }) => ({ latitude: lat, longitude: lng });
const placeOf = ({ coordinate }) => ({ lat: coordinate.latitude, lng: coordinate.longitude });

// Google's camera and regions are those of the map less its padding; ours are of the whole map.
function nativeCamera(camera, covered, { height }) {
  const { lat, lng, zoom } = panDown(camera, -covered / 2);
  const altitude = (height / worldPixels(zoom)) * worldMeters(lat) * ALTITUDE_PER_METER_SHOWN;
  return { center: toCoordinate({ lat, lng }), zoom, altitude, heading: 0, pitch: 0 };
}

function useScreenReader() {
  const [enabled, setEnabled] = useState(false);
  useEffect(() => {
    AccessibilityInfo.isScreenReaderEnabled().then(setEnabled);
    const changes = AccessibilityInfo.addEventListener('screenReaderChanged', setEnabled);
    return () => changes.remove();
  }, []);
  return enabled;
}

/**
 * Google's map. It goes to each new `destination`, and reports `onMove(camera, atRest)`. Cameras
 * come from the model: the library's own ways to fit a region crash on Android before layout.
 * Google's logo must stay in sight, so it moves above the `covered` points at the map's foot.
 * `stops` are joined by a line. `onPress` and `onLongPress` are given the place that was touched.
 * A change of size leaves the top edge in place, or with `holdsMiddle` the middle.
 */
export function MapSurface({
  size,
  covered = 0,
  destination,
  markers = NONE,
  stops = NONE,
  here = null,
  holdsMiddle = false,
  onMove,
  onPress,
  onLongPress,
}) {
  const map = useRef(null);
  const [ready, setReady] = useState(false);
  const [initialCamera] = useState(() => nativeCamera(destination, covered, size));
  const lastCamera = useRef(destination);
  const lastHeight = useRef(size.height);
  const lastTouch = useRef(null);
  const speaks = useScreenReader();

  // New padding, or a bar that opens below, would make the ground jump by half the change.
  const holdStill = useEffectEvent(() => {
    const growth = holdsMiddle ? 0 : size.height - lastHeight.current;
    lastCamera.current = panDown(lastCamera.current, growth / 2);
    lastHeight.current = size.height;
    map.current.setCamera(nativeCamera(lastCamera.current, covered, size));
  });
  useLayoutEffect(() => {
    if (ready) holdStill();
  }, [ready, covered, size]);

  const goTo = useEffectEvent((camera) =>
    map.current.animateCamera(nativeCamera(camera, covered, size), { duration: MOVE_MS }),
  );
  useEffect(() => {
    if (ready) goTo(destination);
  }, [ready, destination]);

  function report(region, atRest) {
    if (!ready) return;
    lastCamera.current = panDown(cameraOfRegion(region, size.width), covered / 2);
    onMove(lastCamera.current, atRest);
  }

  function noteTouch({ nativeEvent: { locationX: x, locationY: y } }) {
    lastTouch.current = placeAt({ x, y }, lastCamera.current, size);
  }

  // Google gives a tap to the topmost image, whose clear corners may lie over the pin that was
  // meant. So the finger's own place is reported, if it was at that marker.
  function pressMarker(marker) {
    const touch = speaks ? null : lastTouch.current;
    onPress?.(touch && markerNear([marker], touch, lastCamera.current.zoom) ? touch : marker);
  }

  return (
    <MapView
      ref={map}
      aria-label={t('map.name')}
      style={StyleSheet.absoluteFill}
      provider={isAppleMap() ? undefined : PROVIDER_GOOGLE}
      initialCamera={initialCamera}
      mapPadding={{ top: 0, right: 0, bottom: covered, left: 0 }}
      minZoomLevel={MIN_ZOOM}
      maxZoomLevel={MAX_ZOOM}
      customMapStyle={QUIET_STYLE}
      userInterfaceStyle="light"
      rotateEnabled={false}
      pitchEnabled={false}
      showsIndoors={false}
      // Android drops this setting when it comes before the map is ready.
      toolbarEnabled={!ready}
      moveOnMarkerPress={false}
      showsMyLocationButton={false}
      showsUserLocation={here !== null}
      onTouchStart={noteTouch}
      onMapReady={() => setReady(true)}
      onRegionChange={(region) => report(region, false)}
      onRegionChangeComplete={(region) => report(region, true)}
      onPress={({ nativeEvent }) =>
        nativeEvent.action !== 'marker-press' && onPress?.(placeOf(nativeEvent))
      }
      onLongPress={({ nativeEvent }) => onLongPress?.(placeOf(nativeEvent))}
    >
      {ready && stops.length > 1 && (
        <Polyline coordinates={stops.map(toCoordinate)} strokeColor={ROUTE_COLOR} strokeWidth={3} />
      )}
      {[...markers, ...stops].map((marker) => (
        <ImageMarker key={marker.key} marker={marker} speaks={speaks} onPress={pressMarker} />
      ))}
    </MapView>
  );
}
