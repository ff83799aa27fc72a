import * as Location from 'expo-location';
import { createFixDating } from './fixDating.js';

// By default a fix is good to about 100 m, and none comes while the user stands still.
const WATCH_OPTIONS = {
  accuracy: Location.Accuracy.Highest,
  distanceInterval: 0,
  timeInterval: 1000,
  mayShowUserSettingsDialog: false,
};

async function describe({ status, android, ios }) {
  if (!(await Location.hasServicesEnabledAsync())) return 'services_off';
  if (status !== 'granted') return status;
  return android?.accuracy === 'coarse' || ios?.accuracy === 'reduced' ? 'approximate' : 'granted';
}

/** 'granted', 'approximate', 'denied', 'services_off' or 'undetermined'. Never prompts. */
export const getLocationAccess = async () =>
  describe(await Location.getForegroundPermissionsAsync());

export const requestLocationAccess = async () =>
  describe(await Location.requestForegroundPermissionsAsync());

/**
 * Reports each fix, `{ lat, lng, accuracyM, mocked, time }`, until the returned function is
 * called. A phone may begin with an old fix, so readers check `time`.
 */
export function watchLocation(onFix, onError) {
  let stopped = false;
  const dateOf = createFixDating();
  const report = ({ coords, mocked, timestamp }) => {
    if (stopped) return;
    onFix({
      lat: coords.latitude,
      lng: coords.longitude,
      accuracyM: coords.accuracy,
      mocked: mocked === true,
      time: dateOf(timestamp, Date.now()),
    });
  };
  const fail = () => {
    if (!stopped) onError();
  };
  const started = Location.watchPositionAsync(WATCH_OPTIONS, report, fail).catch(fail);

  return () => {
    stopped = true;
    started.then((watch) => watch?.remove());
  };
}
