import { DAY_MS } from '../dates.js';
import { isOpen, openStatusOf } from '../jobs/status.js';
import { standingServices } from './standing.js';

/** Whether this is the attempt's author, in the 24 hours after it by the phone's clock. */
export function isAuthorInTime(attempt, user, time) {
  const elapsedMs = time - Date.parse(attempt.attemptedAt);
  return attempt.serverId === user.id && elapsedMs >= 0 && elapsedMs <= DAY_MS;
}

export const mayWithdraw = (attempt, user, time) =>
  user.role === 'admin' || isAuthorInTime(attempt, user, time);

/** The time and fix, which a correction cannot change. */
export const VISIT_FIELDS = ['attemptedAt', 'deviceLat', 'deviceLng', 'accuracyM', 'mocked'];

export const mayCorrect = (attempt, user, time) =>
  isAuthorInTime(attempt, user, time) && !attempt.withdrawal && attempt.syncState !== 'failed';

/** The `withdrawal` that a correction gives to the attempt that it `corrects`. */
export const withdrawalBy = (correction) => ({
  by: correction.serverId,
  byName: correction.serverName,
  at: correction.correctedAt,
  reason: 'Corrected',
  correctedBy: correction.id,
});

/** Whether the job came from the office as served, before any service was recorded on it. */
const cameServed = ({ attempts, closedAt }) =>
  attempts
    .filter(({ outcome }) => outcome === 'served')
    .flatMap(({ attemptedAt, receivedAt }) => [attemptedAt, receivedAt ?? attemptedAt])
    .every((time) => Date.parse(time) > Date.parse(closedAt));

/** The status of a job whose `attempts` already show `withdrawn` as withdrawn. */
export function statusAfterWithdrawal(job, withdrawn) {
  const { status, nonServedAt } = job;
  const closedByIt = status === 'served' && withdrawn.outcome === 'served' && !cameServed(job);
  if (!isOpen(status) && !closedByIt) return status;

  // An admin who set non-served overruled the services that had arrived by then.
  const isOverruled = ({ receivedAt }) => Date.parse(receivedAt) < Date.parse(nonServedAt);
  if (closedByIt && !standingServices(job).every(isOverruled)) return 'served';
  return nonServedAt ? 'non_served' : openStatusOf(job);
}
