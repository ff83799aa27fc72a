// expo-location's web side accepts positions of any age and drops errors, so it is not used.
import { createFixDating } from './fixDating.js';

const WATCH_OPTIONS = { enableHighAccuracy: true, maximumAge: 0 };
const ASK_AGAIN_MS = 2000;

const isDenial = (error) => error.code === error.PERMISSION_DENIED;

let lastAnswer = 'undetermined';

/** Safari says 'prompt' even after the user has answered, so their last answer stands in. */
export async function getLocationAccess() {
  const { state } = await navigator.permissions.query({ name: 'geolocation' });
  return state === 'prompt' ? lastAnswer : state;
}

// The timeout runs from the user's answer. With 0, Chromium would time out without asking.
export const requestLocationAccess = () =>
  new Promise((resolve) => {
    navigator.geolocation.getCurrentPosition(
      () => resolve('granted'),
      (error) => resolve(isDenial(error) ? 'denied' : 'granted'),
      { timeout: 1 },
    );
  }).then((answer) => (lastAnswer = answer));

/**
 * A browser reports only changes of position, so a quiet watch is restarted. Safari may begin each
 * watch with an old fix, whatever `maximumAge` says.
 */
export function watchLocation(onFix, onError) {
  let watchId;
  let quietTimer;
  let dateOf;

  function stop() {
    clearTimeout(quietTimer);
    navigator.geolocation.clearWatch(watchId);
  }

  function report({ coords, timestamp }) {
    clearTimeout(quietTimer);
    quietTimer = setTimeout(() => {
      stop();
      start();
    }, ASK_AGAIN_MS);
    onFix({
      lat: coords.latitude,
      lng: coords.longitude,
      accuracyM: coords.accuracy,
      mocked: false,
      time: dateOf(timestamp, Date.now()),
    });
  }

  function fail(error) {
    if (!isDenial(error)) return;
    lastAnswer = 'denied';
    onError();
  }

  function start() {
    dateOf = createFixDating();
    watchId = navigator.geolocation.watchPosition(report, fail, WATCH_OPTIONS);
  }

  start();
  return stop;
}
