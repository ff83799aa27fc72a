import { randomUUID } from 'node:crypto';
import { MINUTE_MS } from '#domain/dates.js';
import { groupRows, insertRows } from '../db/rows.js';
import { isoTime, write } from '../db/transactions.js';
import { changeJobs, touchJobs } from '../jobs/changes.js';
import { canSendMail } from './transport.js';

const RETRY_AFTER_MS = [1, 10, 60].map((minutes) => minutes * MINUTE_MS);

function enterQueue(tx) {
  if (!canSendMail(tx.settings)) return { status: 'failed', tries: 0, dueAt: null };
  // A `psj` command has no outbox; the backend's own finds the mail on its next round.
  tx.afterCommit(() => tx.outbox?.wake());
  return { status: 'queued', tries: 0, dueAt: tx.at };
}

/**
 * Stores mails inside the transaction that causes them, and gives their ids in order.
 * Each is `{ companyId, recipient, subject, body }`, and may have `replyTo` and `jobId`.
 */
export async function queueMails(tx, mails) {
  const state = enterQueue(tx);
  const rows = mails.map((mail) => ({ ...state, ...mail, id: randomUUID() }));
  await insertRows(tx.db, 'mails', rows);
  return rows.map(({ id }) => id);
}

export const requeueMails = (tx, ids) =>
  tx.db
    .updateTable('mails')
    .set(enterQueue(tx))
    .where('id', 'in', ids)
    .where('status', '=', 'failed')
    .execute();

/** For a mail that went before a restore, which this copy of the data has not seen go. */
export const markSent = ({ db }, id, sentAt) =>
  db
    .updateTable('mails')
    .set({ status: 'sent', dueAt: null, sentAt })
    .where('id', '=', id)
    .execute();

export const abandonMails = ({ db }, ids) =>
  db.updateTable('mails').set({ status: 'failed', dueAt: null }).where('id', 'in', ids).execute();

/**
 * Takes a mail back. If it was sent, or was itself to correct one that was, a correction
 * follows, and its id is returned. Otherwise the correction goes only if the mail turns out to have
 * been on its way. `correctionFor(wasTold)` gives its `{ subject, body }`.
 */
export async function correctMail(tx, id, correctionFor) {
  const { status, ...envelope } = await tx.db
    .selectFrom('mails')
    .select(['status', 'companyId', 'jobId', 'recipient'])
    .where('id', '=', id)
    .executeTakeFirstOrThrow();
  const isEarlier = (where) => where.and({ correctionId: id, status: 'sent' });
  const earlier = tx.db.selectFrom('mails').select('id').where(isEarlier);
  const wasTold = status === 'sent' || Boolean(await earlier.executeTakeFirst());
  const [correctionId] = await queueMails(tx, [{ ...envelope, ...correctionFor(wasTold) }]);
  const link = tx.db.updateTable('mails').set({ correctionId });
  await link.where('id', '=', id).execute();
  if (status === 'sent') return correctionId;
  await link.where(isEarlier).execute();
  await abandonMails(tx, wasTold ? [id] : [id, correctionId]);
  return wasTold ? correctionId : null;
}

export const requeueCorrections = (tx, ids) =>
  requeueMails(tx, tx.db.selectFrom('mails').select('correctionId').where('id', 'in', ids));

export const dueMails = (context, limit) =>
  context.db
    .selectFrom('mails')
    .selectAll()
    .where('dueAt', '<=', isoTime(context))
    .orderBy('dueAt')
    .limit(limit)
    .execute();

// A failure shows at once, even when it may pass and the mail will be tried again.
function stateAfter(tx, { mail, error }) {
  const tries = mail.tries + 1;
  if (!error) return { status: 'sent', tries, dueAt: null, sentAt: tx.at };
  const wait = error.permanent ? undefined : RETRY_AFTER_MS[mail.tries];
  return { status: 'failed', tries, dueAt: wait ? new Date(tx.now() + wait).toISOString() : null };
}

async function recordResult(tx, result) {
  const { correctionId } = await tx.db
    .updateTable('mails')
    .set(stateAfter(tx, result))
    .where('id', '=', result.mail.id)
    .returning('correctionId')
    .executeTakeFirstOrThrow();
  // The mail was withdrawn while it was being sent.
  if (correctionId && result.error) await abandonMails(tx, [result.mail.id]);
  else if (correctionId) await requeueMails(tx, [correctionId]);
}

/** Stores each `{ mail, error }`, and sends the jobs that show those mails to phones again. */
export const recordResults = (context, results) =>
  write(context, async (tx) => {
    for (const result of results) await recordResult(tx, result);
    const shown = results.map(({ mail }) => mail).filter(({ jobId }) => jobId);
    for (const [companyId, mails] of groupRows(shown, 'companyId')) {
      const jobIds = mails.map(({ jobId }) => jobId);
      await changeJobs(tx, companyId, (change) => touchJobs(change, jobIds));
    }
  });

/** The latest mails that went out, newest first. */
export const recentMail = (db) =>
  db
    .selectFrom('mails')
    .select(['id', 'recipient', 'subject', 'body', 'sentAt'])
    .where('status', '=', 'sent')
    .orderBy('sentAt', 'desc')
    .limit(100)
    .execute();
