import { CommandError } from '../../common/CommandError.js';

export const ROWS_SEARCHED = 30;
export const MOST_COLUMNS = 1000;

/** Stands for a formula that was saved without its result. No one can type it. */
export const NO_SAVED_RESULT = '\0=';

/** 0 for the cell A7, and 26 for AA7. */
export const columnIndex = (cell) =>
  [.../^[A-Z]*/.exec(cell)[0]].reduce((sum, letter) => sum * 26 + parseInt(letter, 36) - 9, 0) - 1;

export const columnName = (index) =>
  (index < 26 ? '' : columnName(Math.floor(index / 26) - 1)) +
  String.fromCharCode(65 + (index % 26));

/** "Job #", "job_no" and "JOB NUMBER" are one heading. */
const headingKey = (heading) =>
  heading
    .toLowerCase()
    .replace(/#|(?<![a-z])(no|num|nbr)(?![a-z])/g, 'number')
    .replace(/[^a-z0-9]/g, '');

/** Gives `[field, column index]` pairs. Of several columns, a field's earliest listed name wins. */
function placeFields(cells, columns) {
  const keys = cells.map(headingKey);
  const places = Object.entries(columns).map(([field, names]) => [
    field,
    names.map((name) => keys.indexOf(headingKey(name))).find((index) => index >= 0),
  ]);
  return places.filter(([, index]) => index !== undefined);
}

function checkColumns({ row, headings, ignored }, { columns, required, standIns = {} }) {
  const missing = required.filter((field) => !headings[field] && !headings[standIns[field]]);
  if (missing.length > 0) {
    const unknown = ignored.map((heading) => `"${heading}"`).join(', ');
    throw new CommandError(
      `Row ${row}: the header has no column for ${usualNames(missing, columns)}.` +
        (unknown ? ` Rename the one that holds it. Not recognized: ${unknown}.` : ''),
    );
  }
  const usedKeys = Object.values(headings).map(headingKey);
  const repeated = ignored.find((heading) => usedKeys.includes(headingKey(heading)));
  if (repeated) {
    throw new CommandError(
      `Row ${row}: two columns are called "${repeated}". Rename or remove one.`,
    );
  }
}

const usualNames = (fields, columns) => fields.map((field) => `"${columns[field][0]}"`).join(', ');

/**
 * Of some rows, each `{ row, cells }`, gives the one that names the most columns, with `headings` by
 * field and the `ignored` ones. A layout has the accepted headings of each field as `columns`, the
 * `required` fields, and any `standIns` that will do for them.
 */
export function chooseHeader(candidates, path, layout) {
  const [best] = candidates
    .map((candidate) => ({ ...candidate, places: placeFields(candidate.cells, layout.columns) }))
    .sort((a, b) => b.places.length - a.places.length);
  if (!best || best.places.length < 2) {
    const names = usualNames(layout.required, layout.columns);
    throw new CommandError(`${path} has no header row with columns such as ${names}.`);
  }
  const used = new Set(best.places.map(([, index]) => index));
  const header = {
    ...best,
    headings: Object.fromEntries(best.places.map(([field, index]) => [field, best.cells[index]])),
    ignored: best.cells.filter((heading, index) => heading && !used.has(index)),
  };
  checkColumns(header, layout);
  return header;
}

/** A row's text by field. Null for an empty row, and for the header again. */
export function valuesUnder(header, cells) {
  const isHeader = header.places.every(([, index]) => cells[index] === header.cells[index]);
  if (isHeader || !cells.some(Boolean)) return null;
  const values = {};
  for (const [field, index] of header.places) values[field] = cells[index] ?? '';
  return values;
}
