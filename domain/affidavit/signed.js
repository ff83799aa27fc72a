import { standingAttempts } from '../attempts/standing.js';
import { takesAffidavit } from '../jobs/status.js';
import { isRefused } from '../jobs/withUnsent.js';
import { hasWithdrawn, isServing } from './rules.js';

/** The attachments that are signed affidavits, oldest first. One cached by 0.1.0 has no `signing`. */
export const signedAffidavits = (job) => job.attachments.filter(({ kind }) => kind === 'affidavit');

/** "Signed affidavit of service". The kind of one signed before 0.3.0 may be unknown. */
export const affidavitName = ({ signing }, t) => t(`affidavitName.${signing?.kind ?? 'unknown'}`);

export const listsWithdrawn = (job, affidavit) =>
  hasWithdrawn(job, affidavit.signing?.attemptIds ?? []);

/** The attempts whose authors may sign for a closed job. One that is still uploading counts. */
function qualifyingAttempts(job) {
  if (!takesAffidavit(job.status)) return [];
  return standingAttempts(job).filter(
    (attempt) => !isRefused(attempt) && (job.status !== 'served' || isServing(attempt)),
  );
}

export const canSign = (job, userId) =>
  qualifyingAttempts(job).some(({ serverId }) => serverId === userId);

/**
 * Whether this user can sign for the job, and has not. An affidavit that lists a withdrawn attempt,
 * or lacks the service, does not count.
 */
export function needsAffidavit(job, userId) {
  const own = qualifyingAttempts(job).filter(({ serverId }) => serverId === userId);
  const settles = (affidavit) =>
    affidavit.createdBy === userId &&
    !listsWithdrawn(job, affidavit) &&
    own.some(({ id }) => affidavit.signing?.attemptIds.includes(id) ?? true);
  return own.length > 0 && !signedAffidavits(job).some(settles);
}

export const anyoneNeedsAffidavit = (job) =>
  qualifyingAttempts(job).some(({ serverId }) => needsAffidavit(job, serverId));
