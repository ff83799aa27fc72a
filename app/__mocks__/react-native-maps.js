import { useIsFocused } from '@react-navigation/native';
import Constants from 'expo-constants';
import { useEffect, useImperativeHandle, useState } from 'react';
import { Platform, View } from 'react-native';
import { project, unproject, worldPixels } from '#domain/map/projection.js';

// As strict as Google's map on a phone: it throws at whatever crashes there or draws wrongly.

export const PROVIDER_GOOGLE = 'google';

const initialState = () => ({
  size: { width: 390, height: 560 },
  /** `{ lat, lng, zoom }` at the middle of the map less its padding, as Google counts it. */
  camera: null,
  /** The mounted map's props. */
  props: null,
  /** Call it to end the loading of a map that was mounted with `slow` set. */
  finishLoading: null,
  slow: false,
});

const padding = () => fakeMap.props.mapPadding?.bottom ?? 0;

function regionOf(camera) {
  const { x, y } = project(camera);
  const half = (pixels) => pixels / 2 / worldPixels(camera.zoom);
  const { width } = fakeMap.size;
  const height = fakeMap.size.height - padding();
  const northWest = unproject({ x: x - half(width), y: y - half(height) });
  const southEast = unproject({ x: x + half(width), y: y + half(height) });
  return {
    latitude: (northWest.lat + southEast.lat) / 2,
    longitude: camera.lng,
    latitudeDelta: northWest.lat - southEast.lat,
    // A phone's sums are never exact.
    longitudeDelta: (southEast.lng - northWest.lng) * 1.0001,
  };
}

const touchAt = ({ lat, lng }) => ({
  nativeEvent: { action: 'press', coordinate: { latitude: lat, longitude: lng } },
});

const inExpoGo = () => Constants.executionEnvironment === 'storeClient';
const isApple = () => inExpoGo() && Platform.OS === 'ios';

export const fakeMap = {
  ...initialState(),
  /** Moves the camera, as the user's fingers would. */
  moveTo(camera) {
    fakeMap.camera = camera;
    fakeMap.props.onRegionChange(regionOf(camera));
    fakeMap.props.onRegionChangeComplete(regionOf(camera));
  },
  /** How far below the top of the map a place is drawn. */
  heightOf: (place) =>
    (project(place).y - project(fakeMap.camera).y) * worldPixels(fakeMap.camera.zoom) +
    (fakeMap.size.height - padding()) / 2,
  tapGround: (place = { lat: 0, lng: 0 }) => fakeMap.props.onPress(touchAt(place)),
  /** A finger comes down. Which marker then hears of the tap is up to the images' squares. */
  touch(place) {
    const across =
      (project(place).x - project(fakeMap.camera).x) * worldPixels(fakeMap.camera.zoom);
    const [locationX, locationY] = [across + fakeMap.size.width / 2, fakeMap.heightOf(place)];
    fakeMap.props.onTouchStart?.({ nativeEvent: { locationX, locationY } });
  },
  /** Markers have no long press of their own. */
  holdGround: (place) => fakeMap.props.onLongPress(touchAt(place)),
};

beforeEach(() => {
  Object.assign(fakeMap, initialState());
});

function refuse(faults) {
  const fault = Object.keys(faults).find((text) => faults[text]);
  if (fault) throw new Error(`react-native-maps: ${fault}`);
}

const isPlace = (place) => Number.isFinite(place?.latitude) && Number.isFinite(place?.longitude);

function readCamera({ center, zoom, altitude, heading, pitch }) {
  refuse({
    "Apple's map ignores zoom": isApple() && !(altitude > 0),
    'incomplete camera': !isPlace(center) || ![zoom, heading, pitch].every(Number.isFinite),
  });
  return { lat: center.latitude, lng: center.longitude, zoom };
}

export default function MapView({ ref, children, ...props }) {
  const [ready, setReady] = useState(false);
  const [firstProps] = useState(props);
  const isFocused = useIsFocused();
  refuse({
    'the wrong provider for this build': (props.provider === PROVIDER_GOOGLE) === isApple(),
    'Android leaks a map that stays mounted beneath another screen':
      Platform.OS === 'android' && !isFocused,
    'no key in this build': !inExpoGo() && !Constants.expoConfig.extra.hasMapsKey[Platform.OS],
    'a region can crash Android': props.region || props.initialRegion,
    'Android would recenter on each tap': props.moveOnMarkerPress !== false,
    "Android would show Google's toolbar":
      ready && (props.toolbarEnabled !== false || firstProps.toolbarEnabled === false),
    'padding leaves no map': props.mapPadding?.bottom >= fakeMap.size.height,
  });

  useEffect(() => {
    fakeMap.props = props;
  });
  useEffect(() => {
    fakeMap.camera = readCamera(firstProps.initialCamera);
    fakeMap.finishLoading = () => {
      setReady(true);
      fakeMap.props.onMapReady();
    };
    if (!fakeMap.slow) fakeMap.finishLoading();
  }, [firstProps]);
  useImperativeHandle(ref, () => ({
    // A map that is not ready drops the command without a word.
    setCamera(camera) {
      if (ready) fakeMap.camera = readCamera(camera);
    },
    animateCamera(camera) {
      if (ready) Promise.resolve(readCamera(camera)).then(fakeMap.moveTo);
    },
  }));

  return <View testID="map">{ready && children}</View>;
}

export function Polyline(props) {
  refuse({ 'iOS keeps the old line when given none': !props.coordinates.some(isPlace) });
  return <View testID="map-line" {...props} />;
}

export function Marker({ children, pinColor, icon, onPress, ...props }) {
  const [firstZIndex] = useState(props.zIndex);
  refuse({
    '`pinColor` keeps only a hue, and `icon` draws nothing': pinColor || icon,
    ...Platform.select({
      android: {
        'child views are clipped on Android': children || !props.image,
        'zIndex is read only once': props.zIndex !== firstZIndex,
        'redrawn every 40 ms': props.tracksViewChanges !== false,
      },
      ios: { '`image` draws nothing on iOS': props.image || !children },
    }),
    'no coordinates': !isPlace(props.coordinate),
  });
  function press() {
    const place = { lat: props.coordinate.latitude, lng: props.coordinate.longitude };
    const isIos = Platform.OS === 'ios';
    if (isIos && props.tappable === false) return fakeMap.tapGround(place);
    const event = { nativeEvent: { action: 'marker-press' } };
    onPress(event);
    // The map may hear of a marker's tap too.
    fakeMap.props.onPress(event);
    // Google's map on iOS has no `moveOnMarkerPress`.
    return isIos && !isApple() && fakeMap.moveTo({ ...fakeMap.camera, ...place });
  }
  return (
    <View {...props} onPress={press}>
      {children}
    </View>
  );
}
