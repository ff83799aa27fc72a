import { groupRows } from '../db/rows.js';

const LONGEST_QUOTE = 60;
const LISTED_APART = 5;

/** A cell's text, safe to print on one line. */
export const quote = (text) =>
  JSON.stringify(text.length > LONGEST_QUOTE ? `${text.slice(0, LONGEST_QUOTE)}…` : text);

function asRanges(rows) {
  const ranges = [];
  for (const row of rows) {
    if (ranges.at(-1)?.last === row - 1) ranges.at(-1).last = row;
    else ranges.push({ first: row, last: row });
  }
  return ranges.map(({ first, last }) => (first === last ? first : `${first}-${last}`)).join(', ');
}

const describeOne = ({ row, column, text }) =>
  `${column ? `Cell ${column}` : 'Row '}${row}: ${text}`;

const describeShared = ([first, ...others]) =>
  `${describeOne(first)}\n  Also rows ${asRanges(others.map(({ row }) => row))}.`;

/** A line for each `{ row, column, text }`, in row order. A fault that many rows share is said once. */
export function describeRows(problems) {
  const inOrder = problems.toSorted((a, b) => a.row - b.row);
  const groups = groupRows(inOrder, 'text');
  return inOrder.flatMap((problem) => {
    const same = groups.get(problem.text);
    if (same.length <= LISTED_APART) return describeOne(problem);
    return problem === same[0] ? describeShared(same) : [];
  });
}
