import { standingAttempts } from '#domain/attempts/standing.js';
import { read } from '../db/transactions.js';
import { requireJob } from './access.js';
import { addressRowsOfJobs, toAddress } from './addresses.js';
import { clientsById } from './clients.js';
import { flagsOf } from './fields.js';
import { attachmentsOfJobs } from './readAttachments.js';
import { attemptsOfJobs } from './readAttempts.js';
import { sharesOfJobs } from './readShares.js';

/** Whole jobs, as the API gives them, in the order of `ids` (up to 500). Checks no access. */
export function readJobs(context, ids) {
  return read(context, async (tx) => {
    if (ids.length === 0) return [];
    const rows = await tx.db
      .selectFrom('jobs')
      .leftJoin('users', 'users.id', 'jobs.assigneeId')
      .selectAll('jobs')
      .select('users.displayName as assigneeName')
      .where('jobs.id', 'in', ids)
      .execute();
    const clients = await clientsById(tx, rows.map(({ clientId }) => clientId).filter(Boolean));
    const addresses = await addressRowsOfJobs(tx, ids);
    const attachments = await attachmentsOfJobs(tx, ids);
    const attempts = await attemptsOfJobs(tx, ids);
    const shares = await sharesOfJobs(tx, ids);

    const jobs = new Map();
    for (const { syncSeq, ...job } of rows) {
      Object.assign(job, flagsOf(job));
      job.client = clients.get(job.clientId) ?? null;
      job.addresses = addresses.get(job.id).map(toAddress);
      job.attachments = attachments.get(job.id) ?? [];
      job.attachmentIds = job.attachments.map(({ id }) => id);
      job.attempts = attempts.get(job.id) ?? [];
      job.attemptCount = standingAttempts(job).length;
      job.shares = shares.get(job.id) ?? [];
      jobs.set(job.id, job);
    }
    return ids.map((id) => jobs.get(id)).filter(Boolean);
  });
}

export const readJob = async (context, id) => (await readJobs(context, [id]))[0];

/** The whole job, if the user may see it; else a 404. */
export const readJobFor = (context, user, id) =>
  read(context, async (tx) => {
    await requireJob(tx, user, id);
    return readJob(tx, id);
  });
