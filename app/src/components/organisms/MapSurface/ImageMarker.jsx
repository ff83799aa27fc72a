import { useState } from 'react';
import { Image, Platform } from 'react-native';
import { Marker } from 'react-native-maps';
import { markerSide } from '#/core/markerArt.js';
import { DIMMED_OPACITY, layerOf, lookName, roundedLook } from '#/core/markerLooks.js';
import { MARKER_IMAGES } from '#app/generated/markers.js';
import { isAppleMap } from './hasMap.js';
import { markerName } from './markerName.js';

const CENTER = { x: 0.5, y: 0.5 };

/**
 * On iOS the library loads `image` and `icon` through React Native's old bridge, which is gone, and
 * draws nothing. So the image is a child view there, which the map redraws until it has loaded.
 */
function MarkerWithChild({ image, side, ...props }) {
  const [loaded, setLoaded] = useState(false);
  return (
    <Marker {...props} tracksViewChanges={!loaded}>
      <Image source={image} style={{ width: side, height: side }} onLoad={() => setLoaded(true)} />
    </Marker>
  );
}

/** Google speaks only a marker's title, and a title also opens a bubble: hence `speaks`. */
export function ImageMarker({ marker, speaks, onPress }) {
  const look = roundedLook(marker);
  const name = lookName(look);
  const props = {
    testID: 'map-marker',
    coordinate: { latitude: marker.lat, longitude: marker.lng },
    image: MARKER_IMAGES[name](),
    anchor: CENTER,
    zIndex: layerOf(look),
    opacity: marker.state === 'dimmed' ? DIMMED_OPACITY : 1,
    title: speaks ? markerName(marker) : undefined,
    stopPropagation: true,
    onPress: () => onPress(marker),
  };
  // Android reads a marker's zIndex only when it is made.
  if (Platform.OS !== 'ios')
    return <Marker key={props.zIndex} {...props} tracksViewChanges={false} />;

  // Google's map on iOS centers on any marker that is tapped, whatever `moveOnMarkerPress` says.
  // So the tap is left to the ground beneath, except for a screen reader, which needs the marker.
  const tappable = speaks || isAppleMap();
  return <MarkerWithChild key={name} side={markerSide(look)} tappable={tappable} {...props} />;
}
