import { statusAfterWithdrawal, withdrawalBy } from '../attempts/withdrawal.js';
import { isOpen, statusAfterAttempt } from './status.js';

export const editTimeOf = (attempt) => Date.parse(attempt?.notesEditedAt) || 0;
const byTime = (a, b) => Date.parse(a.attemptedAt) - Date.parse(b.attemptedAt);

export const isUnsent = (attempt) => attempt.syncState !== 'synced';

/** It was refused, or waits for its job: a signal alone will not send it. */
export const isStuck = ({ syncState, awaitsJob }) => syncState === 'failed' || awaitsJob;

/** The backend would not take the attempt itself. */
export const isRefused = (attempt) => attempt.syncState === 'failed' && !attempt.unsentAmendment;

// The backend's copy of an attempt, with the phone's upload state and any later edit of its notes.
function merged(known, own) {
  const { notes, notesEditedAt } = editTimeOf(own) > editTimeOf(known) ? own : known;
  const { syncState, uploaded, failure, unsentAmendment, awaitsJob, exported } = own;
  const progress = { syncState, uploaded, failure, unsentAmendment, awaitsJob, exported };
  return { ...known, notes, notesEditedAt, ...progress };
}

/** A job's attempts that this phone has withdrawn or corrected, and its copy does not yet show so. */
function newlyWithdrawn(attempts, ownAttempts) {
  const withdrawalOf = ({ id }) => {
    const correction = ownAttempts.find((own) => own.corrects === id && !isRefused(own));
    if (correction) return withdrawalBy(correction);
    return ownAttempts.find((own) => own.id === id)?.withdrawal;
  };
  return attempts
    .filter((attempt) => !attempt.withdrawal && withdrawalOf(attempt))
    .map((attempt) => ({ ...attempt, withdrawal: withdrawalOf(attempt) }));
}

/** The job once one of its attempts has been given a `withdrawal`. */
export function withWithdrawal(job, withdrawn) {
  const { id, withdrawal } = withdrawn;
  const attempts = job.attempts.map((other) =>
    other.id === id ? { ...other, withdrawal } : other,
  );
  if (isRefused(withdrawn)) return { ...job, attempts };
  const counted = attempts.filter((attempt) => !isRefused(attempt));
  const status = statusAfterWithdrawal({ ...job, attempts: counted }, withdrawn);
  const closedAt = isOpen(status) ? null : job.closedAt;
  return { ...job, status, closedAt, attempts, attemptCount: job.attemptCount - 1 };
}

/**
 * The backend's copy of a job plus the attempts that this phone holds for it. A refused attempt
 * is listed, but counts for nothing: it must not close a job that the office still has open.
 */
export function withUnsent(job, ownAttempts) {
  if (ownAttempts.length === 0) return job;
  const attempts = [...job.attempts];
  let { status, attemptCount, closedAt } = job;
  for (const own of ownAttempts) {
    const place = attempts.findIndex(({ id }) => id === own.id);
    if (place >= 0) {
      attempts[place] = merged(attempts[place], own);
      continue;
    }
    attempts.push(own.withdrawal ? { ...own, withdrawal: null } : own);
    if (isRefused(own)) continue;
    const next = statusAfterAttempt(status, own.outcome);
    if (next !== status && !isOpen(next)) closedAt = new Date(own.attemptedAt).toISOString();
    status = next;
    attemptCount += 1;
  }
  const unsentCount = ownAttempts.filter(isUnsent).length;
  const recorded = {
    ...job,
    status,
    closedAt,
    attemptCount,
    attempts: attempts.sort(byTime),
    unsentCount,
  };
  return newlyWithdrawn(attempts, ownAttempts).reduce(withWithdrawal, recorded);
}
