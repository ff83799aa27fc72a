import { isOpen } from '#domain/jobs/status.js';
import { inBatches, insertRows } from '../db/rows.js';
import { carryPins, withPins } from '../geocoding/pins.js';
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

/** Lets a later import assign these jobs again, though their cells have not changed. */
export const markLostAssignee = ({ db }, jobIds) =>
  db.updateTable('lastImports').set({ lostAssignee: 1 }).where('jobId', 'in', jobIds).execute();

/** A removed user keeps their closed jobs, so a job that reopens may need to be unassigned. */
async function reopensWithRemovedUser({ db, companyId }, job, columns) {
  const { status, assigneeId } = { ...job, ...columns };
  if (isOpen(job.status) || !isOpen(status) || !assigneeId) return false;
  const user = db.selectFrom('users').select('companyId').where('id', '=', assigneeId);
  return (await user.executeTakeFirst()).companyId !== companyId;
}

/** Makes the next version of a job's row, for the office or, with `byAttempt`, for the field. */
export async function reviseJob(change, job, patch, { byAttempt = false } = {}) {
  const columns = changedColumns(job, patch);
  if ('status' in columns) columns.closedAt = closedAtFor(change, columns.status);
  if ('status' in columns && !byAttempt)
    columns.nonServedAt = nonServedAtFor(change, columns.status);
  if (await reopensWithRemovedUser(change, job, columns)) {
    columns.assigneeId = null;
    await markLostAssignee(change, [job.id]);
  }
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
  for (const { id, addresses } of patches) {
    if (addresses) await carryPins(change, addressRows.get(id), addresses);
  }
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
