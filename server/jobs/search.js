import { setImmediate as letOthersRun } from 'node:timers/promises';
import { filterTest } from '#domain/filters/match.js';
import { searchWords } from '#domain/search/query.js';
import { hasWords } from '#domain/search/words.js';
import { inBatches } from '../db/rows.js';
import { maySee } from './access.js';
import { readJobs } from './read.js';
import { searchEntries } from './searchIndex.js';

const RESULTS_PER_PAGE = 20;

// A filter on attempts or affidavits needs the whole job. One request reads at most this many.
const MOST_READ = 1000;

/** A page of the user's jobs that the phone's search would find, given `jobSearchSchema`'s output. */
export async function searchJobs(context, user, { text, filters, before, today, timeOfDay }) {
  const words = searchWords(text);
  const isAdmin = user.role === 'admin';
  const moment = { today, timeOfDay, userId: user.id, isAdmin };
  const passes = filterTest(filters, moment);
  const mayPass = filterTest({ ...filters, task: '', untried: [] }, moment);
  const candidates = (await searchEntries(context, user.companyId)).filter(
    (entry) =>
      (before === null || entry.rank < before) &&
      maySee(user, entry) &&
      hasWords(entry.text, words, isAdmin) &&
      mayPass(entry),
  );

  const jobs = [];
  let readCount = 0;
  for (const batch of inBatches(candidates.slice(0, MOST_READ), RESULTS_PER_PAGE)) {
    const whole = await readJobs(
      context,
      batch.map(({ id }) => id),
    );
    jobs.push(...whole.filter((job) => maySee(user, job) && passes(job)));
    readCount += batch.length;
    if (jobs.length >= RESULTS_PER_PAGE) break;
    await letOthersRun();
  }
  return { jobs, next: readCount < candidates.length ? candidates[readCount - 1].rank : null };
}
