import { pipeline } from 'node:stream/promises';
import { stringify } from 'csv-stringify';
import { sql } from 'kysely';
import { inBatches } from '../db/rows.js';
import { instantIn } from '../db/sqlite.js';
import { read } from '../db/transactions.js';
import { readJobs } from '../jobs/read.js';
import { HEADINGS, rowOf } from './columns.js';

// Excel reads UTF-8 only after a byte order mark, and would run a cell that starts like a formula.
const FOR_SPREADSHEETS = { bom: true, escape_formulas: true, record_delimiter: 'windows' };

/** Each attempt in time order, then each job without one by due date, as `{ jobId, attemptId }`. */
function listRows(db, companyId, { from = '0000', to = '9999' }) {
  // An attempt's day is the one that its phone showed.
  const day = sql`coalesce(substr(attempts."attemptedAt", 1, 10), jobs."dueDate")`;
  return db
    .selectFrom('jobs')
    .leftJoin('attempts', 'attempts.jobId', 'jobs.id')
    .select(['jobs.id as jobId', 'attempts.id as attemptId'])
    .where('jobs.companyId', '=', companyId)
    .where((row) => row.between(day, from, to))
    .orderBy(instantIn('attempts.attemptedAt'), (order) => order.nullsLast())
    .orderBy('jobs.dueDate')
    .orderBy('jobs.number')
    .execute();
}

async function* cellsOf(tx, rows) {
  yield HEADINGS;
  for (const batch of inBatches(rows)) {
    const jobs = await readJobs(tx, [...new Set(batch.map(({ jobId }) => jobId))]);
    const byId = new Map(jobs.map((job) => [job.id, job]));
    for (const { jobId, attemptId } of batch) {
      const job = byId.get(jobId);
      yield rowOf(
        job,
        job.attempts.find(({ id }) => id === attemptId),
      );
    }
  }
}

/** Streams a company's attempts between two days to `output`, as CSV. Gives the counts of rows. */
export const exportAttempts = (context, companyId, output, days = {}) =>
  read(context, async (tx) => {
    const rows = await listRows(tx.db, companyId, days);
    await pipeline(cellsOf(tx, rows), stringify(FOR_SPREADSHEETS), output);
    const attempts = rows.filter(({ attemptId }) => attemptId).length;
    return { attempts, jobsWithout: rows.length - attempts };
  });
