import { clockFault } from '#domain/attempts/clock.js';
import { verifyAttempt } from '#domain/attempts/verification.js';
import { statusAfterAttempt } from '#domain/jobs/status.js';
import { Refusal } from '../common/refusal.js';
import { once } from '../db/once.js';
import { showAttachments } from '../files/attachments.js';
import { admitAttempt, restoreTime } from '../jobs/admission.js';
import { changeJobs } from '../jobs/changes.js';
import { readAttempt } from '../jobs/readAttempts.js';
import { reviseJob } from '../jobs/update.js';
import { correctNotices, queueNotices, restoreNotices } from '../notices/notices.js';
import { addressOf } from './addressOf.js';
import { clockOf, withdrawCorrected } from './correct.js';
import { assigneeAfterAttempt } from './signer.js';

async function checkPhotos({ db }, user, { jobId, photoIds }) {
  const rows = await db.selectFrom('attachments').selectAll().where('id', 'in', photoIds).execute();
  const photos = rows.filter(
    (row) => row.kind === 'photo' && row.jobId === jobId && row.createdBy === user.id,
  );
  const missingIds = photoIds.filter((id) => !photos.some((photo) => photo.id === id));
  if (missingIds.length > 0) {
    const message = 'Upload each photo to this job before its attempt.';
    throw new Refusal(409, 'photos_missing', message, { missingIds });
  }
  if (photos.some(({ attemptId }) => attemptId !== null)) {
    throw new Refusal(409, 'photo_in_use', 'A photo already belongs to another attempt.');
  }
}

const toRow = (attempt) => ({
  ...attempt,
  addressId: attempt.address.id,
  address: JSON.stringify(attempt.address),
  photoIds: JSON.stringify(attempt.photoIds),
  flags: JSON.stringify(attempt.flags),
  firstNotes: attempt.notes,
  mocked: Number(attempt.mocked),
  gpsVerified: Number(attempt.gpsVerified),
  notifyClient: Number(attempt.notifyClient),
});

async function append(change, user, sent, { clockOffsetS = null, addressCopy, beforeRestore }) {
  const attempt = {
    ...sent,
    serverId: user.id,
    serverName: user.displayName,
    correctedAt: sent.corrects ? (sent.correctedAt ?? change.at) : null,
    clockOffsetS,
    receivedAt: change.at,
  };
  await admitAttempt(change, user, attempt);
  const { address, fromPhone } = await addressOf(change, attempt, addressCopy);
  await checkPhotos(change, user, attempt);
  const original = attempt.corrects && (await withdrawCorrected(change, user, attempt));
  // Read again, since that withdrawal can change the job's status and holder.
  const { job, flags, late } = await admitAttempt(change, user, attempt);
  Object.assign(attempt, { address, flags }, verifyAttempt(attempt, address));
  if (original) Object.assign(attempt, clockOf(original));
  if (fromPhone) flags.push('address_from_phone');
  if (beforeRestore?.gpsVerified && !attempt.gpsVerified) flags.push('verified_before_restore');
  if (clockFault(attempt)) flags.unshift('clock_off');

  await change.db.insertInto('attempts').values(toRow(attempt)).execute();
  await showAttachments(change, job.id, attempt.photoIds, { attemptId: attempt.id });
  const status = statusAfterAttempt(job.status, attempt.outcome);
  const assigneeId = assigneeAfterAttempt(job, attempt, status);
  await reviseJob(change, job, { status, assigneeId }, { byAttempt: true });
  if (original && !original.withdrawal) await correctNotices(change, original);
  if (attempt.notifyClient && !late) await queueNotices(change, attempt);
  return readAttempt(change, attempt.id);
}

/** Appends an attempt (`attemptSchema`'s output) whose photos are stored, exactly once. */
export function recordAttempt(context, user, attempt, circumstances = {}) {
  // A replay may differ in these: after a restore it asks for no notice, and older apps lack the rest.
  const { notifyClient, timeZone, priorSyncAt, correctedAt, ...content } = attempt;
  // Fingerprints from before these fields existed lack them, and their replays must still match.
  for (const name of ['relationship', 'corrects']) if (!content[name]) delete content[name];
  return changeJobs(context, user.companyId, async (change) => {
    const beforeRestore = (await restoreTime(change, user)) ? circumstances.beforeRestore : null;
    const answer = await once(change, { kind: 'attempt', id: attempt.id, user, content }, () =>
      append(change, user, attempt, { ...circumstances, beforeRestore }),
    );
    if (!beforeRestore?.notices.length) return answer;
    // Also for a replay: a backup may have the attempt, and lack a notice that was sent later.
    await restoreNotices(change, attempt, beforeRestore.notices);
    return readAttempt(change, attempt.id);
  });
}
