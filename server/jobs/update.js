import { inBatches, insertRows } from '../db/rows.js';
import { withPins } from '../geocoding/pins.js';
import { addAddresses, addressRowsOfJobs, editAddresses, planAddresses } from './addresses.js';
import { syncStamp } from './changes.js';
import { withClientIds } from './clients.js';
import { changedColumns, closedAtFor, nonServedAtFor } from './fields.js';

/**
 * Records who held the job before a reassignment or cancellation, which decides whether a late
 * attempt is taken, and tells that user's phone to drop a job that is no longer theirs.
 */
async function recordHandover(change, job, columns) {
  const canceled = job.status === 'canceled';
  const reassigned = 'assigneeId' in columns;
  if (reassigned || ('status' in columns && (canceled || columns.status === 'canceled'))) {
    await insertRows(change.db, 'handovers', [
      {
        jobId: job.id,
        lastVersion: job.version,
        assigneeId: job.assigneeId,
        canceled: Number(canceled),
        endedAt: change.at,
      },
    ]);
  }
  if (reassigned && job.assigneeId) {
    await change.db
      .insertInto('removals')
      .values({ userId: job.assigneeId, syncSeq: change.syncSeq, jobId: job.id })
      .onConflict((conflict) => conflict.doNothing())
      .execute();
  }
}

/** Makes the next version of a job's row, for the office or, with `byAttempt`, for the field. */
export async function reviseJob(change, job, patch, { byAttempt = false } = {}) {
  const columns = changedColumns(job, patch);
  if ('status' in columns) columns.closedAt = closedAtFor(change, columns.status);
  if ('status' in columns && !byAttempt)
    columns.nonServedAt = nonServedAtFor(change, columns.status);
  await recordHandover(change, job, columns);
  await change.db
    .updateTable('jobs')
    .set({ ...columns, version: job.version + 1, ...syncStamp(change) })
    .where('id', '=', job.id)
    .execute();
}

async function updateBatch(change, patches) {
  const ids = patches.map(({ id }) => id);
  const rows = await change.db.selectFrom('jobs').selectAll().where('id', 'in', ids).execute();
  const jobs = new Map(rows.map((job) => [job.id, job]));
  const addressRows = await addressRowsOfJobs(change, ids);
  const changedIds = [];
  const newAddresses = [];
  for (const patch of await withClientIds(change, await withPins(change, patches))) {
    const job = jobs.get(patch.id);
    const { added, edits } = patch.addresses
      ? planAddresses(job.id, addressRows.get(job.id), patch.addresses, change.at)
      : { added: [], edits: [] };
    if (added.length + edits.length + Object.keys(changedColumns(job, patch)).length === 0)
      continue;
    await reviseJob(change, job, patch);
    await editAddresses(change, edits);
    newAddresses.push(...added);
    changedIds.push(job.id);
  }
  await addAddresses(change, newAddresses);
  return changedIds;
}

/**
 * Applies valid patches, each `{ id, ...fields }`, one to a job. A field left out stays as it is,
 * and a patch that changes nothing keeps the job's version. Gives the ids of the changed jobs.
 */
export async function updateJobs(change, patches) {
  const changedIds = [];
  for (const batch of inBatches(patches)) changedIds.push(...(await updateBatch(change, batch)));
  return changedIds;
}
