import { count, figure, withProgress } from '../../common/progress.js';
import { describeIgnored, importJobs } from '../../import/importJobs.js';
import { loadPoints } from '../../import/points/loadPoints.js';
import { quote } from '../../import/problems.js';
import { retryFailedAddresses } from '../../jobs/retryFailedAddresses.js';
import { withCompany } from '../withData.js';

const MISSES_LISTED = 20;
const PRIORITIES_NAMED = 10;

const inNumberOrder = new Intl.Collator('en-US', { numeric: true }).compare;

/** Goes above a command's summary. */
function* listMisses({ misses }) {
  if (misses.length > 0) yield 'Not located:';
  for (const miss of misses.toSorted(inNumberOrder).slice(0, MISSES_LISTED)) {
    yield `  ${miss.replace(/\p{Cc}+/gu, ' ')}`;
  }
  if (misses.length > MISSES_LISTED) yield `  and ${figure(misses.length - MISSES_LISTED)} more`;
}

function* describeLocated({ located, misses }, which = '') {
  if (misses.length > 0) {
    yield (
      `${count(misses.length, 'address is', 'addresses are')} not located, so attempts there cannot be verified. ` +
      'Load points for them with "psj addresses FILE", or place their pins in the app.'
    );
  }
  const total = count(located + misses.length, 'address', 'addresses');
  yield `Located ${figure(located)} of ${total}${which}.`;
}

function* describeSheet({ sheetRead, hiddenRows, ignoredSheets }) {
  const hidden = hiddenRows > 0 ? `, with its ${count(hiddenRows, 'hidden row')}` : '';
  if (sheetRead) yield `Read the sheet ${quote(sheetRead)}${hidden}.`;
  for (const line of describeIgnored(ignoredSheets, 'sheet'))
    yield `${line} Choose one with --sheet.`;
}

function* report(result, dryRun) {
  const { jobs, added, updated, kept, conflicts, ignored, unknownPriorities } = result;
  yield* listMisses(result);
  if (conflicts.length > 0) yield "Changed in the app too, so the app's values stand:";
  for (const conflict of conflicts) yield `  ${conflict}`;
  if (dryRun && added.length > 0) yield `Would add: ${added.join(', ')}`;
  if (dryRun && updated.length > 0) yield `Would update: ${updated.join(', ')}`;
  const unchanged = jobs - added.length - updated.length;
  const parts = `${figure(added.length)} new, ${figure(updated.length)} updated, ${figure(unchanged)} unchanged`;
  yield `${dryRun ? 'Would import' : 'Imported'} ${count(jobs, 'job')}: ${parts}.`;
  yield* describeSheet(result);
  if (kept > 0) {
    yield `${count(kept, 'job keeps', 'jobs keep')} changes made in the app that the file lacks.`;
  }
  yield* describeIgnored(ignored, 'column');
  if (unknownPriorities.length > 0) {
    const words = unknownPriorities.slice(0, PRIORITIES_NAMED).map(quote).join(', ');
    yield `These priorities were read as routine; write "rush" for a rush job: ${words}.`;
  }
  yield* describeLocated(result);
  if (dryRun) yield 'This was a dry run. Nothing was saved.';
}

export const importFile = (file, { dryRun, sheet, company: companyName }) =>
  withCompany(companyName, async (context, company) => {
    const result = await withProgress((show) =>
      importJobs(context, company.id, file, { dryRun, sheet, show }),
    );
    for (const line of report(result, dryRun)) console.log(line);
  });

export const loadAddresses = (file, { replace, state, zip, company: companyName }) =>
  withCompany(companyName, async (context, company) => {
    const { loaded, skipped } = await withProgress((show) =>
      loadPoints(context, company.id, file, { replace, states: state, zips: zip, show }),
    );
    const retried = await retryFailedAddresses(context, company.id);
    for (const line of listMisses(retried)) console.log(line);
    console.log(`Loaded ${count(loaded, 'address point')}.`);
    for (const { reason, rows, firstRow } of skipped) {
      console.log(`Skipped ${count(rows, 'row')} with ${reason}, starting at row ${firstRow}.`);
    }
    if (retried.located + retried.misses.length > 0) {
      for (const line of describeLocated(retried, ' that had no coordinates')) console.log(line);
    }
  });
