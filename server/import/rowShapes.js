import { splitWholeAddress } from './wholeAddress.js';

const TOTAL = /^(?:.{1,60} )?(?:sub-?)?totals?\b[^a-z]*(?:(?:jobs?|records|rows)\b[^a-z]*)?$/i;
const COUNT = /^(?:count\b[^a-z]+|[\d,]+ (?:jobs?|records|rows))$/i;

const isTotalLabel = (cell) => TOTAL.test(cell) || COUNT.test(cell);

/** Whether a row only sums up others: it says "Total" or the like, and has no address. */
export const isTotalRow = (values) =>
  (!/[a-z]/i.test(values.line1) || isTotalLabel(values.line1)) &&
  Object.values(values).some(isTotalLabel);

// What a template's formulas and defaults put in a row that is not yet in use.
const UNUSED = /^(?:\d{1,4}|.*\b(?:1899|1900)\b.*|false|no|pending|unassigned|[#\0].*)?$/i;

/** Whether a row was numbered or filled with formulas ahead, and has no job yet. */
export const isUnusedRow = ({ number, ...others }) =>
  !others.recipientName &&
  !others.line1 &&
  /^((\S+ )?\S*\d\S*)?$/.test(number) &&
  Object.values(others).every((cell) => UNUSED.test(cell));

const filled = (cells) =>
  Object.fromEntries(Object.entries(cells ?? {}).filter(([, cell]) => cell));

function localityCells({ line1, city, postalCode }) {
  if (postalCode) return {};
  if (!city) return filled(splitWholeAddress(line1));
  // A city's cell may hold "Hartford, CT 06106".
  const parts = /[,\d]/.test(city) && splitWholeAddress(`${line1}, ${city}`);
  return parts?.city ? filled({ ...parts, line1 }) : {};
}

/** A row with one cell for each field, where the sheet splits a name or joins an address. */
export function withUsualCells({ firstName, middleName, lastName, ...values }) {
  const recipientName =
    values.recipientName || [firstName, middleName, lastName].filter(Boolean).join(' ');
  return { ...values, recipientName, ...localityCells(values) };
}
