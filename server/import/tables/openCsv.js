import { pipeline } from 'node:stream';
import { CsvError, Parser } from 'csv-parse';
import { parse as parseAll } from 'csv-parse/sync';
import { CommandError } from '../../common/CommandError.js';
import { peek } from './chunks.js';
import { decodeText } from './decodeText.js';
import { MOST_COLUMNS, ROWS_SEARCHED, chooseHeader, valuesUnder } from './header.js';

const DELIMITERS = [',', ';', '\t', '|'];

const CSV_OPTIONS = {
  record_delimiter: ['\r\n', '\n', '\r'],
  relax_column_count: true,
  relax_quotes: true,
  ltrim: true,
  skip_empty_lines: true,
  // Both keep memory flat when a file is one endless row.
  ignore_last_delimiters: MOST_COLUMNS,
  max_record_size: 1_000_000,
};

const trimmed = (cells) => cells.map((cell) => cell.trim());

const firstRows = (text, delimiter) =>
  parseAll(text, {
    ...CSV_OPTIONS,
    delimiter,
    to: ROWS_SEARCHED,
    info: true,
    skip_records_with_error: true,
  }).map(({ record, info }) => ({
    delimiter,
    cells: trimmed(record),
    row: info.records + info.empty_lines,
    // With the header as its first record, the parser knows how wide a row should be.
    fromLine: info.lines - record.join('').split(/\r\n|\n|\r/).length + 1,
  }));

/** Gives each record its position. The `info` option would copy every counter for every row. */
class PositionParser extends Parser {
  push(cells) {
    const position = this.info.records + this.info.empty_lines;
    return super.push(cells && { cells: trimmed(cells), position });
  }
}

async function* readRows(texts, header) {
  const parser = new PositionParser({
    ...CSV_OPTIONS,
    delimiter: header.delimiter,
    from_line: header.fromLine,
  });
  let rowsAbove;
  try {
    // A failure in any stream of the pipeline surfaces in this loop.
    for await (const { cells, position } of pipeline(texts, parser, () => {})) {
      rowsAbove ??= header.row - position;
      const values = valuesUnder(header, cells);
      const spills = cells.slice(header.cells.length).some(Boolean);
      if (values) yield { row: rowsAbove + position, values, spills };
    }
  } catch (error) {
    if (!(error instanceof CsvError)) throw error;
    const row = (rowsAbove ?? header.row - 1) + error.records + error.empty_lines + 1;
    throw new CommandError(
      error.code === 'CSV_MAX_RECORD_SIZE'
        ? `Row ${row} is longer than the limit of 1 MB. Look for a quotation mark that is never closed.`
        : `Row ${row} has a quotation mark that is never closed.`,
    );
  }
}

/**
 * Opens the bytes of a CSV file as a spreadsheet saved it. `rows` streams `{ row, values, spills }`:
 * the row's number in a spreadsheet, its text by field, and whether it has more cells than the header.
 */
export async function openCsv(chunks, path, layout) {
  const [start = '', texts] = await peek(decodeText(chunks));
  const candidates = DELIMITERS.flatMap((delimiter) => firstRows(start, delimiter));
  const header = chooseHeader(candidates, path, layout);
  return { header, rows: readRows(texts, header) };
}
