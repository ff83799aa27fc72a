import { setImmediate as letOthersRun } from 'node:timers/promises';
import pLimit from 'p-limit';
import { ABOVE_EVERY_RANK, closedRank } from '#domain/jobs/closedRank.js';
import { searchText } from '#domain/search/text.js';
import { remembered } from '../common/remembered.js';
import { groupRows } from '../db/rows.js';
import { read } from '../db/transactions.js';
import { addressRowsOfJobs } from './addresses.js';
import { clientsById } from './clients.js';

// A small batch, so that indexing does not block the event loop and delay uploads.
const JOBS_AT_ONCE = 100;

const indexesByDatabase = new WeakMap();

// Interns values that many rows repeat, which halves the index's memory.
const parsedOnce = remembered((json) => ({ value: JSON.parse(json) }));
const shared = (value) => parsedOnce(JSON.stringify(value)).value;

// Open jobs rank above every closed one.
const toEntry = (job) => ({
  text: searchText(job),
  rank: closedRank({ id: job.id, closedAt: job.closedAt ?? ABOVE_EVERY_RANK }),
  id: job.id,
  companyId: shared(job.companyId),
  assigneeId: shared(job.assigneeId),
  number: job.number,
  serviceType: shared(job.serviceType),
  dueDate: shared(job.dueDate),
  status: shared(job.status),
  hold: job.hold,
  attemptCount: job.attempts.length,
  addresses: shared(job.addresses.map(({ postalCode }) => ({ postalCode }))),
});

/** The next jobs to have changed, each with what its entry needs, and its standing attempts. */
async function readChanged(tx, companyId, { syncSeq, id }) {
  const jobs = await tx.db
    .selectFrom('jobs')
    .leftJoin('users', 'users.id', 'jobs.assigneeId')
    .selectAll('jobs')
    .select('users.displayName as assigneeName')
    .where('jobs.companyId', '=', companyId)
    .where((where) => where(where.refTuple('syncSeq', 'jobs.id'), '>', where.tuple(syncSeq, id)))
    .orderBy('syncSeq')
    .orderBy('jobs.id')
    .limit(JOBS_AT_ONCE)
    .execute();
  if (jobs.length === 0) return jobs;
  const ids = jobs.map((job) => job.id);
  const clients = await clientsById(tx, jobs.map(({ clientId }) => clientId).filter(Boolean));
  const addresses = await addressRowsOfJobs(tx, ids);
  const attemptRows = await tx.db
    .selectFrom('attempts')
    .select(['jobId', 'outcome', 'personServed', 'serverName'])
    .where('jobId', 'in', ids)
    .where('withdrawal', 'is', null)
    .execute();
  const attempts = groupRows(attemptRows, 'jobId');
  return jobs.map((job) => ({
    ...job,
    client: clients.get(job.clientId),
    addresses: addresses.get(job.id),
    attempts: attempts.get(job.id) ?? [],
  }));
}

// Every change to a job gives it a new change number, so catching up by that number misses none.
function createIndex(context, companyId) {
  const entries = new Map();
  const oneAtATime = pLimit(1);
  let reached = { syncSeq: 0, id: '' };
  let sorted = [];

  return () =>
    oneAtATime(async () => {
      let jobs;
      while ((jobs = await read(context, (tx) => readChanged(tx, companyId, reached))).length > 0) {
        for (const job of jobs) entries.set(job.id, toEntry(job));
        reached = jobs.at(-1);
        sorted = null;
        await letOthersRun();
      }
      return (sorted ??= [...entries.values()].sort((a, b) => (a.rank > b.rank ? -1 : 1)));
    });
}

/**
 * A company's jobs from the highest rank, each with its search text and the fields that most
 * filters read. They are kept in memory from the first search on.
 */
export function searchEntries(context, companyId) {
  if (!indexesByDatabase.has(context.db)) indexesByDatabase.set(context.db, new Map());
  const indexes = indexesByDatabase.get(context.db);
  if (!indexes.has(companyId)) indexes.set(companyId, createIndex(context, companyId));
  return indexes.get(companyId)();
}
