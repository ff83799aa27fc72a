import { format, isDateFormat } from 'numfmt';
import { MOST_COLUMNS, NO_SAVED_RESULT, columnIndex } from './header.js';
import { isTrue } from './workbook.js';
import { xmlTags } from './xmlTags.js';

/** The last row of each merged range, by its first cell. They are listed after the sheet's rows. */
function mergedRanges(xml) {
  const end = xml.toString('latin1', xml.lastIndexOf('sheetData'));
  const ranges = end.matchAll(/mergeCell\s+ref=["'](\w+):[A-Z]+(\d+)/g);
  return new Map(Array.from(ranges, ([, first, lastRow]) => [first, Number(lastRow)]));
}

function showNumber(number, pattern, dayOffset) {
  // These two formats shorten a long job number to 2.031E+11.
  if (/^general$|e\+0/i.test(pattern)) return String(Number(number.toPrecision(15)));
  try {
    return format(pattern, number + (dayOffset && isDateFormat(pattern) ? dayOffset : 0));
  } catch {
    return String(number);
  }
}

/** A cell's `text` as a spreadsheet shows it, and the `number` behind it, if any. */
function readCell({ t: type = 'n', s: style = 0 }, { v: value, f: formula, t: inline }, book) {
  const isSaved = value || inline !== undefined || (type === 'str' && value === '');
  if (!isSaved) return { text: formula === undefined ? '' : NO_SAVED_RESULT };
  if (type === 's') return { text: book.strings[value] ?? '' };
  if (type === 'b') return { text: isTrue(value) ? 'TRUE' : 'FALSE' };
  const number = Number(value);
  if (type !== 'n' || Number.isNaN(number)) return { text: inline ?? value };
  return { text: showNumber(number, book.formats[style] ?? 'General', book.dayOffset), number };
}

/** Streams a sheet's rows that are not empty, as `{ row, cells, numbers, isHidden }`. */
export function* sheetRows({ xml }, book) {
  const merges = mergedRanges(xml);
  // By column, the last cell that was read, and the last row that it covers.
  const columns = [];
  let [lastRow, column, content, filled] = [0, -1, {}, []];
  for (const { name, parent, attributes, text } of xmlTags(xml)) {
    if (name === 'v' || name === 'f') content[name] = text;
    else if (name === 't' && parent !== 'rPh') content.t = (content.t ?? '') + text;
    else if (name === 'c') {
      column = attributes.r ? columnIndex(attributes.r) : column + 1;
      const cell = column < MOST_COLUMNS && readCell(attributes, content, book);
      if (cell.text) filled[column] = { ...cell, lastRow: merges.get(attributes.r) };
      content = {};
    } else if (name === 'row' && parent === 'sheetData') {
      const row = (lastRow = Number(attributes.r ?? lastRow + 1));
      if (filled.length > 0) {
        columns.forEach((above, at) => above.lastRow >= row && (filled[at] = above));
        filled.forEach((cell, at) => (columns[at] = cell));
        const cells = Array.from(filled, (cell) => cell?.text.trim() ?? '');
        const numbers = filled.map(({ number }) => number);
        yield { row, cells, numbers, isHidden: isTrue(attributes.hidden) };
      }
      [column, filled] = [-1, []];
    }
  }
}
