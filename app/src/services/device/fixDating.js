// Cached fixes come in a burst; live ones come about a second apart.
const BURST_MS = 500;
// After a longer silence, as in the background, a watch may start over with a cached fix.
const SILENCE_MS = 10_000;
const STEADY_MS = 2000;

function isLive(fix, previous) {
  if (!previous || fix.timestamp === previous.timestamp) return false;
  const waited = fix.arrival - previous.arrival;
  const advanced = fix.timestamp - previous.timestamp;
  return waited >= BURST_MS && (waited <= SILENCE_MS || Math.abs(advanced - waited) <= STEADY_MS);
}

/**
 * Puts the fixes of one watch on the phone's clock, which dates the photos. A fix's timestamp may
 * be satellite time, so a live fix is dated by its arrival. Any other may be an old, cached one,
 * and keeps its timestamp.
 */
export function createFixDating() {
  let previous;
  return (timestamp, arrival) => {
    const fix = { timestamp, arrival };
    const live = isLive(fix, previous);
    previous = fix;
    return live ? arrival : timestamp;
  };
}
