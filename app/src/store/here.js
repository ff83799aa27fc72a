import { create } from 'zustand';
import { watchForeground } from '#/services/device/foreground.js';
import {
  getLocationAccess,
  requestLocationAccess,
  watchLocation,
} from '#/services/device/location';
import { allowsLocation } from '#/services/device/locationAccess.js';
import { MINUTE_MS } from '#domain/dates.js';
import { metersBetween } from '#domain/geo/distance.js';

const FIX_TIMEOUT_MS = 20_000;
const MAX_FIX_AGE_MS = 2 * MINUTE_MS;
// GPS wanders while the phone lies still; lists sorted by distance should not.
const LEAST_MOVE_M = 25;

/**
 * Roughly where the user is, for distances, the map and the route. It is read once when needed
 * rather than watched all day, and never verifies an attempt.
 */
export const useHereStore = create(() => ({ here: null, denied: false }));

const isRecent = ({ time }) => Math.abs(Date.now() - time) <= MAX_FIX_AGE_MS;

/** Takes a fix, `{ lat, lng, time }`, as the user's position, unless it is null or old. */
export function setHere(fix) {
  const { here } = useHereStore.getState();
  if (!fix || !isRecent(fix) || (here && metersBetween(here, fix) < LEAST_MOVE_M)) return;
  useHereStore.setState({ here: { lat: fix.lat, lng: fix.lng } });
}

let stopWatching = () => {};
let waiting = [];

function endReading(fix) {
  stopWatching();
  waiting.forEach((resolve) => resolve(fix));
  waiting = [];
}

/** Restarts the watch and its timeout. Earlier callers that are still waiting get the same fix. */
function readFix() {
  stopWatching();
  const timer = setTimeout(() => endReading(null), FIX_TIMEOUT_MS);
  const stop = watchLocation(
    (fix) => isRecent(fix) && endReading(fix),
    () => endReading(null),
  );
  stopWatching = () => {
    stopWatching = () => {};
    clearTimeout(timer);
    stop();
  };
  return new Promise((resolve) => waiting.push(resolve));
}

async function update(access) {
  if (!allowsLocation(access)) {
    useHereStore.setState({ here: null, denied: access !== 'undetermined' });
    return null;
  }
  useHereStore.setState({ denied: false });
  const fix = await readFix();
  setHere(fix);
  // Safari can ask again at this point, and be refused.
  if (!fix && (await getLocationAccess()) === 'denied') return update('denied');
  return useHereStore.getState().here;
}

/** Reads the position if the user already allows it. Resolves to it, or to null. */
export const refreshHere = async () => update(await getLocationAccess());

/** As `refreshHere`, but asks for permission first. */
export const locateHere = async () => update(await requestLocationAccess());

let followers = 0;
let stopFollowing;

/**
 * Reads the position now, and whenever the app returns, as it does after each drive. Returns a
 * function to stop; when no screen follows any more, the position is forgotten.
 */
export function followHere() {
  if (followers++ === 0) {
    stopFollowing = watchForeground(refreshHere);
    refreshHere();
  }
  return () => {
    if (--followers > 0) return;
    stopFollowing();
    endReading(null);
    useHereStore.setState(useHereStore.getInitialState());
  };
}
