import { mayWithdraw, statusAfterWithdrawal } from '#domain/attempts/withdrawal.js';
import { Refusal } from '../common/refusal.js';
import { changeOnce } from '../jobs/changes.js';
import { readJob } from '../jobs/read.js';
import { readAttempt } from '../jobs/readAttempts.js';
import { reviseJob } from '../jobs/update.js';
import { correctNotices } from '../notices/notices.js';
import { requireAttempt } from './access.js';
import { assigneeAfterWithdrawal } from './signer.js';

const LOCKED = 'Outside the 24 hours after an attempt, only an admin can withdraw it.';

const whyNot = (attempt, user) =>
  attempt.serverId === user.id
    ? new Refusal(409, 'withdrawal_locked', LOCKED)
    : new Refusal(403, 'not_author', 'Only its author or an admin can withdraw an attempt.');

/** Stores an attempt's withdrawal, and gives its job the status and holder that follow. */
export async function markWithdrawn(change, { id, jobId, withdrawal: earlier }, withdrawal) {
  await change.db
    .updateTable('attempts')
    .set({ withdrawal: JSON.stringify(withdrawal) })
    .where('id', '=', id)
    .execute();
  if (earlier) return;
  const job = await readJob(change, jobId);
  const attempt = job.attempts.find((other) => other.id === id);
  const status = statusAfterWithdrawal(job, attempt);
  const assigneeId = await assigneeAfterWithdrawal(change, job, attempt, status);
  await reviseJob(change, job, { status, assigneeId }, { byAttempt: true });
}

/** Marks an attempt as entered in error, exactly once, and gives it. */
export function withdrawAttempt(context, user, attemptId, { id, reason, at }) {
  const request = { kind: 'withdrawal', id, user, content: [attemptId, { reason, at }] };
  return changeOnce(context, request, async (change) => {
    const row = await requireAttempt(change, user, attemptId);
    const withdrawal = { by: user.id, byName: user.displayName, at: at ?? change.at, reason };
    if (!mayWithdraw(row, user, Date.parse(withdrawal.at))) throw whyNot(row, user);
    // Two people may withdraw the same attempt while apart. The first to arrive stands.
    if (!row.withdrawal) {
      await markWithdrawn(change, row, withdrawal);
      await correctNotices(change, row);
    }
    return readAttempt(change, attemptId);
  });
}
