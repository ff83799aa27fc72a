import { FIX_AFTER_PHOTO_MS, FIX_BEFORE_PHOTO_MS } from '#domain/attempts/photoFix.js';
import { LOCATION_ISSUES } from '#domain/attempts/verification.js';
import { hasCoordinates } from '#domain/geo/distance.js';
import { allowsLocation } from '../device/locationAccess.js';

// Location can be switched on or off from the notification shade, with no event to the app.
const RECHECK_MS = 2000;

const NO_READING = { fixes: [], issue: null, searching: true };

/**
 * One location watch, running for as long as anyone subscribes. A reading holds the fresh
 * `fixes`, any `issue` with permission, and whether it is still `searching` for a first fix.
 */
export function createLocationFeed(device) {
  const listeners = new Set();
  let reading = NO_READING;
  let access = 'undetermined';
  let stopWatch = null;
  let recheckTimer;
  let searchUntil;

  function publish(newFixes = []) {
    const now = Date.now();
    const isFresh = (fix) => Math.abs(now - fix.time) <= FIX_BEFORE_PHOTO_MS;
    reading = {
      fixes: [...reading.fixes, ...newFixes].filter(isFresh),
      issue: LOCATION_ISSUES.includes(access) ? access : null,
      searching: now < searchUntil,
    };
    [...listeners].forEach((listener) => listener(reading));
  }

  function endWatch() {
    stopWatch?.();
    stopWatch = null;
  }

  async function apply(answer) {
    const latest = await answer.catch(() => 'undetermined');
    if (listeners.size === 0) return;
    // Some browsers say "undetermined" even after the user has answered.
    if (latest !== 'undetermined' && latest !== access) {
      access = latest;
      searchUntil = Date.now() + FIX_AFTER_PHOTO_MS;
      endWatch();
    }
    if (allowsLocation(access)) {
      stopWatch ??= device.watchLocation((fix) => publish([fix].filter(hasCoordinates)), endWatch);
    }
    publish();
  }

  const recheck = () => apply(device.getLocationAccess());

  async function start() {
    searchUntil = Date.now() + FIX_AFTER_PHOTO_MS;
    recheckTimer = setInterval(recheck, RECHECK_MS);
    await recheck();
    if (listeners.size > 0 && access !== 'granted') await apply(device.requestLocationAccess());
  }

  function stop() {
    clearInterval(recheckTimer);
    endWatch();
    access = 'undetermined';
    reading = NO_READING;
  }

  return {
    read: () => reading,
    subscribe(listener) {
      listeners.add(listener);
      if (listeners.size === 1) start();
      return () => {
        if (listeners.delete(listener) && listeners.size === 0) stop();
      };
    },
  };
}
