import { ignoreFailure } from '../storage/accountStorage.js';
import { watchForeground } from './foreground.js';

// A browser runs nothing once the screen is off, so the screen is kept on while an upload runs.
export const NEEDS_OPEN_APP = true;

export const defineBackgroundTask = () => {};

let lock = null;

function holdWakeLock(wanted) {
  lock?.then((sentinel) => sentinel?.release());
  lock = wanted ? navigator.wakeLock?.request('screen').catch(ignoreFailure) : null;
}

// The browser releases the lock whenever the page is hidden.
watchForeground(() => holdWakeLock(Boolean(lock)));

export function keepSending({ sending }, before) {
  if (sending !== before.sending) holdWakeLock(sending);
}
