import fs from 'node:fs/promises';
import { LIMITS } from '#domain/limits.js';
import { CommandError } from '../common/CommandError.js';
import { count } from '../common/progress.js';
import { tooLarge } from '../common/refusal.js';
import { JOB_COLUMNS } from './jobColumns.js';
import { readChunks } from './tables/chunks.js';
import { openCsv } from './tables/openCsv.js';
import { openWorkbook } from './tables/openWorkbook.js';

const LAYOUT = {
  columns: JOB_COLUMNS,
  required: ['number', 'recipientName', 'serviceType', 'dueDate', 'line1'],
  standIns: { recipientName: 'lastName' },
  // In a workbook, these are read by their value. A format could hide a year, or round a latitude.
  dates: ['dueDate'],
  unformatted: ['lat', 'lng', 'postalCode'],
};

// Office systems give the name .xls to tab-separated text, so that is tried as CSV.
const WORKBOOK_NAME = /\.xls[xm]$/i;
const XLS_SIGNATURE = 'd0cf11e0';

// A large file is counted before it is checked, so that one past the limit is refused at once.
const COUNTED_FIRST_BYTES = 5_000_000;

function checkSize(bytes) {
  if (bytes > LIMITS.importBytes) throw tooLarge('A jobs file', LIMITS.importBytes);
}

// A pipe has no size to check beforehand.
async function* chunksWithinLimit(path) {
  const file = readChunks(path);
  for await (const chunk of file) {
    checkSize(file.bytesRead);
    if (chunk.toString('hex', 0, 4) === XLS_SIGNATURE) {
      throw new CommandError(
        `${path} is an old Excel workbook. Open it, choose Save As "Excel Workbook (.xlsx)", and import that.`,
      );
    }
    yield chunk;
  }
}

async function* rowsWithinLimit(table, path) {
  let rows = 0;
  for await (const row of table.rows) {
    if ((rows += 1) > LIMITS.importRows) {
      throw new CommandError(
        `A jobs file may have at most ${count(LIMITS.importRows, 'row')}. Split it into several.`,
      );
    }
    yield row;
  }
  if (rows === 0) throw new CommandError(`${path} has a header, but no jobs below it.`);
}

/** Opens a workbook or a CSV file of jobs as a table, held to the limits on its size and its rows. */
export async function openJobsFile(path, { sheet, show }) {
  const { size } = await fs.stat(path);
  checkSize(size);
  const limited = (table) => ({ ...table, rows: rowsWithinLimit(table, path) });
  if (WORKBOOK_NAME.test(path)) {
    show(() => 'Opening the workbook');
    return limited(await openWorkbook(path, LAYOUT, sheet));
  }
  if (sheet !== undefined) throw new CommandError('--sheet is for an .xlsx workbook.');
  const open = async () => limited(await openCsv(chunksWithinLimit(path), path, LAYOUT));
  if (size > COUNTED_FIRST_BYTES) {
    for await (const { row } of (await open()).rows) show(() => `Counting: ${count(row, 'row')}`);
  }
  return open();
}
