import { count, figure, withProgress } from '../../common/progress.js';
import { describeIgnored, importJobs } from '../../import/importJobs.js';
import { quote } from '../../import/problems.js';
import { describeLocated, listMisses } from '../locatedReport.js';
import { withCompany } from '../withData.js';

const PRIORITIES_NAMED = 10;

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
