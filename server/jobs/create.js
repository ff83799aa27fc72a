import { randomUUID } from 'node:crypto';
import { inBatches, insertRows } from '../db/rows.js';
import { addAddresses } from './addresses.js';
import { syncStamp } from './changes.js';
import { withClientIds } from './clients.js';
import { closedAtOfNew, newColumns, nonServedAtFor } from './fields.js';

const toRow = (change, job, columns = newColumns(job)) => ({
  id: job.id ?? randomUUID(),
  companyId: change.companyId,
  ...columns,
  nonServedAt: nonServedAtFor(change, columns.status),
  closedAt: job.closedAt ?? closedAtOfNew(change, columns),
  sourceOfferId: job.sourceOfferId ?? null,
  version: 1,
  ...syncStamp(change),
});

/** Adds valid jobs, shaped like `jobSchema`'s output, and gives their ids in order. */
export async function createJobs(change, jobs) {
  const ids = [];
  for (const batch of inBatches(jobs)) {
    const rows = (await withClientIds(change, batch)).map((job) => toRow(change, job));
    await insertRows(change.db, 'jobs', rows);
    await addAddresses(
      change,
      batch.flatMap((job, index) =>
        job.addresses.map((address, position) => ({ ...address, jobId: rows[index].id, position })),
      ),
    );
    ids.push(...rows.map(({ id }) => id));
  }
  return ids;
}
