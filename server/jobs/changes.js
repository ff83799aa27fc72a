import { randomUUID } from 'node:crypto';
import { once } from '../db/once.js';
import { inBatches } from '../db/rows.js';
import { write } from '../db/transactions.js';

/**
 * A write transaction that may change a company's jobs. `work` gets a `tx` with `companyId` and
 * `syncSeq`, the company's next change number. Taking it locks the company's row, so changes
 * commit in the order of their numbers, and a sync cursor can never pass one still under way.
 */
export function changeJobs(context, companyId, work) {
  return write(context, async (tx) => {
    if (tx.companyId === companyId) return work(tx);
    const { syncSeq } = await tx.db
      .updateTable('companies')
      .set((row) => ({ syncSeq: row('syncSeq', '+', 1) }))
      .where('id', '=', companyId)
      .returning('syncSeq')
      .executeTakeFirstOrThrow();
    return work({ ...tx, companyId, syncSeq });
  });
}

/** `changeJobs` in the user's company, made idempotent by `once`. */
export const changeOnce = (context, request, work) =>
  changeJobs(context, request.user.companyId, (change) =>
    once(change, request, () => work(change)),
  );

export const syncStamp = (change) => ({ syncSeq: change.syncSeq, updatedAt: change.at });

/** Sends jobs to phones again, after a change to something that they embed. Keeps the version. */
export async function touchJobs(change, jobIds) {
  for (const ids of inBatches(jobIds)) {
    await change.db.updateTable('jobs').set(syncStamp(change)).where('id', 'in', ids).execute();
  }
}

/** Records that a backup is served from now on. A new epoch makes every phone pull everything. */
export const markRestored = (context) =>
  write(context, ({ db, at }) =>
    db.updateTable('companies').set({ syncEpoch: randomUUID(), restoredAt: at }).execute(),
  );
