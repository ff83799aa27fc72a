import { CommandError } from '../../common/CommandError.js';
import { ROWS_SEARCHED, chooseHeader, valuesUnder } from './header.js';
import { sheetRows } from './sheetRows.js';
import { readWorkbook } from './workbook.js';

/** Says that the file is at fault, for any failure of the zip or XML reader. */
function refusal(error, path) {
  if (error instanceof CommandError || error.syscall) return error;
  return new CommandError(
    `${path} cannot be read as a workbook: it may be damaged, have a password or be an old .xls file. ` +
      'Open it, and save it as an .xlsx workbook with no password, or as "CSV UTF-8".',
  );
}

function firstRows(sheet, book) {
  const rows = [];
  for (const row of sheetRows(sheet, book)) if (rows.push(row) === ROWS_SEARCHED) break;
  return rows;
}

function firstSheetWithHeader(sheets, path, layout) {
  const refusals = [];
  for (const sheet of sheets) {
    try {
      return { sheet, header: chooseHeader(sheet.firstRows, path, layout) };
    } catch (error) {
      if (!(error instanceof CommandError)) throw error;
      refusals.push(`Sheet "${sheet.name}": ${error.message}`);
    }
  }
  throw new CommandError(
    refusals.join('\n') || `${path} has no visible sheet with anything on it.`,
  );
}

/** Gives `values` a date's or a measure's number in place of its text, and returns the other numbers. */
function takeNumbers(values, numbers, { header, layout, book }) {
  const bare = {};
  for (const [field, index] of header.places) {
    const number = numbers[index];
    if (number === undefined) continue;
    if (layout.dates.includes(field)) values[field] = String(number && number + book.dayOffset);
    else if (layout.unformatted.includes(field)) values[field] = String(number);
    else if (values[field] !== String(number)) bare[field] = String(number);
  }
  return bare;
}

function* readRows(sheet, source) {
  try {
    for (const { row, cells, numbers, isHidden } of sheetRows(sheet, source.book)) {
      const values = row > source.header.row && valuesUnder(source.header, cells);
      if (values) yield { row, values, bare: takeNumbers(values, numbers, source), isHidden };
    }
  } catch (error) {
    throw refusal(error, source.path);
  }
}

async function openSheet(path, layout, name) {
  const book = await readWorkbook(path);
  const filled = book.sheets
    .filter(({ xml }) => xml)
    .map((sheet) => ({ ...sheet, firstRows: firstRows(sheet, book) }))
    .filter((sheet) => sheet.firstRows.length > 0);
  const visible = filled.filter(({ isHidden }) => !isHidden);
  const named = filled.filter((sheet) => sheet.name.trim().toLowerCase() === name?.toLowerCase());
  if (name !== undefined && named.length === 0) {
    const names = filled.map((sheet) => `"${sheet.name}"`).join(', ');
    throw new CommandError(`${path} has no sheet "${name}". Give --sheet with one of: ${names}.`);
  }
  const { sheet, header } = firstSheetWithHeader(name ? named : visible, path, layout);
  return {
    header,
    sheetRead: sheet.name,
    ignoredSheets: visible.filter((other) => other !== sheet).map((other) => other.name),
    rows: readRows(sheet, { path, header, layout, book }),
  };
}

/**
 * Opens an .xlsx file as `openCsv` does: the sheet with this `name`, or else the first visible one
 * that has the required columns. Each row also says whether it `isHidden`, and gives by field the
 * `bare` numbers that a format shows in another way.
 */
export const openWorkbook = (path, layout, name) =>
  openSheet(path, layout, name?.trim()).catch((error) => {
    throw refusal(error, path);
  });
