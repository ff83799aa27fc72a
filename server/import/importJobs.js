import { randomUUID } from 'node:crypto';
import { listUsers } from '../accounts/users.js';
import { CommandError } from '../common/CommandError.js';
import { count, figure } from '../common/progress.js';
import { groupRows } from '../db/rows.js';
import { changeJobs } from '../jobs/changes.js';
import { createJobs } from '../jobs/create.js';
import { currentAddresses, describeMiss } from '../jobs/currentAddresses.js';
import { retryAddresses } from '../jobs/retryFailedAddresses.js';
import { updateJobs } from '../jobs/update.js';
import { gatherJobs } from './gatherJobs.js';
import { applyNumberFormats, jobMatcher } from './matchJobs.js';
import { openJobsFile } from './openJobsFile.js';
import { planImport } from './planImport.js';
import { describeRows } from './problems.js';
import { openStagedJobs } from './stagedJobs.js';
import { saveLastImports } from './storedJobs.js';

/** Thrown to roll a finished dry run back. */
class DryRunRollback extends Error {
  constructor(result) {
    super('A dry run keeps nothing.');
    this.result = result;
  }
}

export const describeIgnored = (ignored, what) =>
  ignored.length > 0 ? [`Ignored ${count(ignored.length, what)}: ${ignored.join(', ')}.`] : [];

function refusal(problems, ignored) {
  const rows = new Set(problems.map(({ row }) => row)).size;
  const summary = `Nothing was imported. Fix ${count(rows, 'row')}, then import the file again.`;
  return new CommandError(
    [...describeRows(problems), ...describeIgnored(ignored, 'column'), summary].join('\n'),
  );
}

/** `usersCalled` gives the ids of the users with an email or a name, in lower case. */
async function staffLookups(change) {
  const users = await listUsers(change, change.companyId);
  const names = users.flatMap(({ id, email, displayName }) =>
    [...new Set([email, displayName.toLowerCase()])].map((name) => ({ id, name })),
  );
  const staff = groupRows(names, 'name');
  return {
    usersCalled: (name) => (staff.get(name) ?? []).map(({ id }) => id),
    nameOfUser: (id) => users.find((user) => user.id === id)?.displayName,
  };
}

async function apply(
  change,
  { additions, patches, lastImports, kept, conflicts },
  totals,
  reformatted,
) {
  await createJobs(change, additions);
  const changedIds = new Set(await updateJobs(change, patches));
  const { located } = await retryAddresses(
    change,
    'jobId',
    patches.map(({ id }) => id),
  );
  for (const { jobId } of located) changedIds.add(jobId);
  await saveLastImports(change, lastImports);
  const ids = [...additions, ...patches].map(({ id }) => id);
  const addresses = currentAddresses(change).where('jobId', 'in', ids);
  const misses = await addresses.where('geocodeStatus', '=', 'failed').execute();
  const { all } = await addresses
    .clearSelect()
    .select(({ fn }) => fn.countAll().as('all'))
    .executeTakeFirstOrThrow();

  totals.jobs += ids.length;
  totals.added.push(...additions.map(({ number }) => number));
  totals.updated.push(
    ...patches
      .filter(({ id }) => changedIds.has(id) || reformatted.has(id))
      .map(({ number }) => number),
  );
  totals.kept += kept;
  totals.conflicts.push(...conflicts);
  totals.located += all - misses.length;
  totals.misses.push(...misses.map(describeMiss));
}

async function storeStaged(change, { staged, newIds, problems, header }, show) {
  const isInFile = (number) => staged.get(number) !== null;
  const badRows = new Set(problems.map(({ row }) => row));
  const readable = (batch) => batch.filter(({ row }) => !badRows.has(row));
  const reformatted = new Set();
  // This goes first, since another row may have the number that a job gives up.
  for (const batch of staged.batches()) {
    for (const id of await applyNumberFormats(change, readable(batch), isInFile))
      reformatted.add(id);
  }
  const { headings, ignored } = header;
  const file = {
    ...(await staffLookups(change)),
    headings: {
      ...headings,
      hold: headings.status,
      recipientName: headings.recipientName ?? 'name',
    },
    match: await jobMatcher(change, isInFile),
    rowsOfJobs: new Map(),
    reformatted,
    newIds,
    at: change.at,
  };
  const total = staged.size();
  const totals = {
    jobs: 0,
    added: [],
    updated: [],
    kept: 0,
    conflicts: [],
    located: 0,
    misses: [],
  };
  for (const batch of staged.batches()) {
    const plan = await planImport(readable(batch), file);
    problems.push(...plan.problems);
    // After a problem, the rest is only planned, to find the other problems.
    if (problems.length > 0) continue;
    await apply(change, plan, totals, reformatted);
    show(() => `Saving: ${figure(totals.jobs)} of ${count(total, 'job')}`);
  }
  if (problems.length > 0) throw refusal(problems, ignored);
  return totals;
}

// Sorted ids are faster to index, which shortens the time that the write lock is held.
const idsInOrder = (length) =>
  Array.from({ length }, () => randomUUID())
    .sort()
    .values();

/**
 * Adds or updates every job of a file, or none. The file is read and checked before the write lock
 * is taken, so that phones wait only while it is saved. Gives the numbers of the jobs `added` and
 * `updated`, the `conflicts` that the app's edits won, and how many
 * addresses were `located` beside the `misses`.
 */
export async function importJobs(
  context,
  companyId,
  path,
  { dryRun, sheet, show = () => {} } = {},
) {
  const table = await openJobsFile(path, { sheet, show });
  const staged = openStagedJobs();
  try {
    const { problems, ...counts } = await gatherJobs(table, staged, show);
    const { header, sheet: sheetRead, ignoredSheets = [] } = table;
    const file = { header, staged, problems, newIds: idsInOrder(staged.size()) };
    return await changeJobs(context, companyId, async (change) => {
      const totals = await storeStaged(change, file, show);
      const result = { ...totals, ...counts, ignored: header.ignored, sheetRead, ignoredSheets };
      if (dryRun) throw new DryRunRollback(result);
      return result;
    });
  } catch (error) {
    if (error instanceof DryRunRollback) return error.result;
    throw error;
  } finally {
    staged.close();
  }
}
