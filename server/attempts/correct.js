import { clockFault } from '#domain/attempts/clock.js';
import { VISIT_FIELDS, isAuthorInTime, withdrawalBy } from '#domain/attempts/withdrawal.js';
import { Refusal } from '../common/refusal.js';
import { readAttempt } from '../jobs/readAttempts.js';
import { requireAttempt } from './access.js';
import { markWithdrawn } from './withdraw.js';

async function photoHashes({ db }, { photoIds }) {
  const photos = db.selectFrom('attachments').select('sha256').where('id', 'in', photoIds);
  return JSON.stringify(await photos.orderBy('sha256').execute());
}

const isSameVisit = async (change, original, correction) =>
  ['jobId', ...VISIT_FIELDS].every((name) => original[name] === correction[name]) &&
  (await photoHashes(change, original)) === (await photoHashes(change, correction));

/** Withdraws the attempt that `correction` replaces, and gives it as it was before. */
export async function withdrawCorrected(change, user, correction) {
  await requireAttempt(change, user, correction.corrects);
  const original = await readAttempt(change, correction.corrects);
  if (original.serverId !== user.id) {
    throw new Refusal(403, 'not_author', 'Only the author of an attempt can correct it.');
  }
  if (!isAuthorInTime(original, user, Date.parse(correction.correctedAt))) {
    throw new Refusal(409, 'correction_locked', 'An attempt can be corrected for 24 hours.');
  }
  if (original.withdrawal?.correctedBy) {
    throw new Refusal(409, 'already_corrected', 'This attempt has been corrected already.');
  }
  if (!(await isSameVisit(change, original, correction))) {
    const message = 'A correction has the job, photos, time and location of its attempt.';
    throw new Refusal(409, 'not_same_visit', message);
  }
  // If an admin withdrew it while the phone was offline, that withdrawal stands, with the link.
  await markWithdrawn(change, original, { ...withdrawalBy(correction), ...original.withdrawal });
  return original;
}

/** A correction has its original's time, and so is flagged exactly when that clock was wrong. */
export function clockOf(original) {
  const { kind, gapMs } = clockFault(original) ?? {};
  const clockOffsetS = kind === 'future' ? Math.ceil(gapMs / 1000) : original.clockOffsetS;
  return { priorSyncAt: original.priorSyncAt, clockOffsetS };
}
