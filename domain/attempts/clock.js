import { formatDistanceStrict } from 'date-fns/formatDistanceStrict';
import { MINUTE_MS } from '../dates.js';

const TOLERANCE_MS = 5 * MINUTE_MS;

/**
 * What shows that the phone's clock was wrong, as `{ kind, gapMs }`, or null. `priorSyncAt` is the
 * backend's time of the phone's last sync before the photo, which the photo cannot be older than.
 */
export function clockFault({ attemptedAt, priorSyncAt, receivedAt, clockOffsetS = null }) {
  const beforeSync = Date.parse(priorSyncAt) - Date.parse(attemptedAt);
  if (beforeSync > TOLERANCE_MS) return { kind: 'beforeSync', gapMs: beforeSync };
  const whenSent = clockOffsetS * 1000;
  // A time in the future shows that the clock was off at the door, even if it is right by now.
  const future = Date.parse(attemptedAt) - Date.parse(receivedAt);
  if (future > TOLERANCE_MS && future > whenSent) return { kind: 'future', gapMs: future };
  if (Math.abs(whenSent) <= TOLERANCE_MS) return null;
  return { kind: whenSent > 0 ? 'ahead' : 'behind', gapMs: Math.abs(whenSent) };
}

/** The sentence that the app, the affidavit and the share page all print, or null. */
export function clockStatement(attempt, t) {
  const fault = attempt.flags.includes('clock_off') && clockFault(attempt);
  return fault ? t(`clock.${fault.kind}`, { gap: formatDistanceStrict(0, fault.gapMs) }) : null;
}
