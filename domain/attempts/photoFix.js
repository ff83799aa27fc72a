import { isAccurate } from './verification.js';

// A fix here is `{ lat, lng, accuracyM, mocked, time }`, with `time` in milliseconds.

export const FIX_BEFORE_PHOTO_MS = 10_000;
export const FIX_AFTER_PHOTO_MS = 20_000;

const NO_FIX_POSSIBLE = ['denied', 'services_off'];

const radius = (fix) => (fix.accuracyM > 0 ? fix.accuracyM : Infinity);

/**
 * Of the fixes made from 10 s before a photo to 20 s after it: the nearest in time that is
 * accurate, else the most accurate, else null.
 */
export function fixForPhoto(photoTime, fixes) {
  const gap = (fix) => Math.abs(fix.time - photoTime);
  const candidates = fixes
    .filter(({ time }) => time >= photoTime - FIX_BEFORE_PHOTO_MS)
    .filter(({ time }) => time <= photoTime + FIX_AFTER_PHOTO_MS)
    .sort((a, b) => gap(a) - gap(b));
  if (candidates.length === 0) return null;
  return candidates.find(isAccurate) ?? candidates.sort((a, b) => radius(a) - radius(b))[0];
}

/** Whether a photo is still within its 20 s, lacks an accurate fix, and could yet get one. */
export const awaitsFix = ({ locating, fix, locationIssue }) =>
  locating && !(fix && isAccurate(fix)) && !NO_FIX_POSSIBLE.includes(locationIssue);
