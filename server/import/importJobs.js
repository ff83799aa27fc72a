import { randomUUID } from 'node:crypto';
import { sql } from 'kysely';
import { CommandError } from '../common/CommandError.js';
import { count, figure } from '../common/progress.js';
import { changeJobs } from '../jobs/changes.js';
import { createJobs } from '../jobs/create.js';
import { currentAddresses, describeMiss } from '../jobs/currentAddresses.js';
import { retryAddresses } from '../jobs/retryFailedAddresses.js';
import { updateJobs } from '../jobs/update.js';
import { staffLookups } from './fieldWork.js';
import { gatherJobs } from './gatherJobs.js';
import { applyNumberFormats, jobMatcher } from './matchJobs.js';
import { openJobsFile } from './openJobsFile.js';
import { planImport } from './planImport.js';
import { describeRows } from './problems.js';
import { openStagedJobs } from './stagedJobs.js';

const DRY_RUN = new Error('A dry run is rolled back.');

export const describeIgnored = (ignored, what) =>
  ignored.length > 0 ? [`Ignored ${count(ignored.length, what)}: ${ignored.join(', ')}.`] : [];

function refusal(problems, ignored) {
  const rows = new Set(problems.map(({ row }) => row)).size;
  const summary = `Nothing was imported. Fix ${count(rows, 'row')}, then import the file again.`;
  return new CommandError(
    [...describeRows(problems), ...describeIgnored(ignored, 'column'), summary].join('\n'),
  );
}

async function apply(change, { additions, patches, lastImports }, { reformatted }, totals) {
  await createJobs(change, additions);
  // Before the patches, since reopening a removed user's job marks its last import.
  await change.db.insertInto('lastImports').orReplace().values(lastImports).execute();
  const idsOf = (jobs) => jobs.map(({ id }) => id);
  const changedIds = new Set(await updateJobs(change, patches));
  const { located } = await retryAddresses(change, 'jobId', idsOf(patches));
  for (const { jobId } of located) changedIds.add(jobId);
  const ids = idsOf([...additions, ...patches]);
  const addresses = currentAddresses(change).where('jobId', 'in', ids);
  const misses = await addresses.where('geocodeStatus', '=', 'failed').execute();
  const all = await addresses.clearSelect().select('geocodeStatus').execute();

  const updated = patches.filter(({ id }) => changedIds.has(id) || reformatted.has(id));
  totals.jobs += ids.length;
  totals.added.push(...additions.map(({ number }) => number));
  totals.updated.push(...updated.map(({ number }) => number));
  totals.located += all.length - misses.length;
  totals.misses.push(...misses.map(describeMiss));
}

async function storeStaged(change, { staged, newIds, problems, header, sheetRead }, show) {
  const badRows = new Set(problems.map(({ row }) => row));
  const readable = (batch) => batch.filter(({ row }) => !badRows.has(row));
  const reformatted = new Set();
  // This goes first, since another row may have the number that a job gives up.
  for (const batch of sheetRead ? staged.batches() : []) {
    const ids = await applyNumberFormats(change, readable(batch), staged.get);
    for (const id of ids) reformatted.add(id);
  }
  const file = {
    ...(await staffLookups(change)),
    headings: { recipientName: 'name', hold: header.headings.status && 'hold', ...header.headings },
    match: await jobMatcher(change, staged.get),
    rowsOfJobs: new Map(),
    reformatted,
    newIds,
    at: change.at,
  };
  const findings = { problems, conflicts: [], kept: 0 };
  const totals = { jobs: 0, added: [], updated: [], located: 0, misses: [] };
  for (const batch of staged.batches()) {
    const plan = await planImport(readable(batch), file, findings);
    // After a problem, the rest is only planned, to find the other problems.
    if (problems.length === 0) await apply(change, plan, file, totals);
    show(() => `Saving: ${figure(totals.jobs)} of ${count(staged.size(), 'job')}`);
  }
  if (problems.length > 0) throw refusal(problems, header.ignored);
  return { ...totals, conflicts: findings.conflicts, kept: findings.kept };
}

// Sorted ids are faster to index, which shortens the time that the write lock is held.
const idsInOrder = (length) =>
  Array.from({ length }, () => randomUUID())
    .sort()
    .values();

/**
 * Adds or updates every job of a file, or none. The file is read and checked before the write lock
 * is taken, so that phones wait only while it is saved. Gives the numbers of the jobs `added` and
 * `updated`, the `conflicts` that the app won, and how many addresses were `located` beside the `misses`.
 */
export async function importJobs(context, companyId, path, options = {}) {
  const { dryRun, sheet, show = () => {} } = options;
  const { rows, header, ...sheets } = await openJobsFile(path, { sheet, show });
  const staged = openStagedJobs();
  const result = { ignoredSheets: [], ...sheets, ignored: header.ignored };
  try {
    const { problems, ...counts } = await gatherJobs({ rows, header }, staged, show);
    const file = { ...sheets, header, staged, problems, newIds: idsInOrder(staged.size()) };
    // SQLite would write each large statement's undo journal to a file, under the write lock.
    await sql`pragma temp_store = memory`.execute(context.db);
    await changeJobs(context, companyId, async (change) => {
      Object.assign(result, counts, await storeStaged(change, file, show));
      if (dryRun) throw DRY_RUN;
    });
  } catch (error) {
    if (error !== DRY_RUN) throw error;
  } finally {
    staged.close();
  }
  return result;
}
