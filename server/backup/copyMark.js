import { write } from '../db/transactions.js';
import { markRestored } from '../jobs/changes.js';

// A backup's companies have `copiedAt`, the time of their data. Serving it adds `restoredAt`.

export const readMarks = (db) => db.selectFrom('companies').selectAll().execute();

export const isUnservedCopy = ({ copiedAt, restoredAt }) => Boolean(copiedAt) && !restoredAt;

/** Marks a new copy of the database. A copy of a backup keeps the backup's time. */
export const markAsCopy = (copy, copiedAt) =>
  write(copy, async ({ db }) => {
    if ((await readMarks(db)).some(isUnservedCopy)) return;
    await db.updateTable('companies').set({ copiedAt, restoredAt: null }).execute();
  });

/** Serving a backup for the first time is what restores it. */
export async function restoreIfCopy(context) {
  if ((await readMarks(context.db)).some(isUnservedCopy)) await markRestored(context);
}
