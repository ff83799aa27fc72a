import { abbreviate, isDirection, isState, plainText } from '../geocoding/addressWords.js';
import { isPlainType, isQualifier } from '../geocoding/streetEnd.js';
import { namesUnit } from '../geocoding/streetLine.js';
import { modernState } from './stateForms.js';

const COUNTRY = /[ ,]+(?:usa?|u\.s\.(?:a\.?)?|united states(?: of america)?)$/i;
const ZIP_AT_END = /(?:^|[ ,]+)(\d{5}(?:[- ]?\d{4})?)\.?$/;
const LONGEST_STATE_WORDS = 3;
const LONGEST_ADDRESS = 500;

const short = (word = '') => abbreviate(plainText(word));
const isUnit = (word = '') => word.startsWith('#') || namesUnit(plainText(word));
const isQuadrant = (word) => /^[ns][ew]$/.test(short(word));
const withoutEndComma = (text) => text.replace(/[ ,]+$/, '');

/** The index of the city's first word, in an address with no commas. Undefined when in doubt. */
function cityStart(words) {
  const typeAt = words.findIndex((word, at) => at > 1 && isPlainType(short(word)));
  const unitAt = words.findLastIndex(isUnit);
  if (typeAt < 0 && unitAt < 0) return undefined;
  const unitEnd = unitAt < 0 || /^#./.test(words[unitAt]) ? unitAt : unitAt + 1;
  const start =
    Math.max(
      typeAt,
      unitEnd,
      words.findLastIndex((word) => /\d/.test(word)),
    ) + 1;
  // The street of "Grant Avenue Cir Lisbon" goes on, but not that of "Oak Ave St Louis".
  const isType = (word, at) => isPlainType(word) && (at > 0 || word !== 'st');
  if (words.slice(start).map(short).some(isType)) return undefined;
  if (unitAt > typeAt) return start;
  if (isQuadrant(words[start])) return start + 1;
  // "Main St West Hartford" could be on Main St West.
  return isQualifier(short(words[start])) ? undefined : start;
}

/** Splits "40 Elm St, Hartford" into `{ line1, city }`. The city is '' when it can't be told. */
function splitCity(text) {
  const partAt = text.lastIndexOf(',') + 1;
  const words = text.slice(partAt).trim().split(' ');
  const isAllCity = partAt > 0 && !/\d/.test(words.join('')) && !isUnit(words[0]);
  const start = isAllCity ? (isQuadrant(words[0]) ? 1 : 0) : cityStart(words);
  const city = words.slice(start ?? words.length).join(' ');
  if (!city || isDirection(short(city))) return { line1: text, city: '' };
  return { line1: withoutEndComma(text.slice(0, -city.length)), city };
}

/** Each way to take a state off the end, the longest name first, as `[before, state]`. */
function stateSplits(text) {
  const starts = [...text.matchAll(/(?<=[ ,])[^ ,]/g)].slice(-LONGEST_STATE_WORDS);
  return starts
    .map(({ index }) => [text.slice(0, index), text.slice(index)])
    .filter(([, state]) => !/[\d,]/.test(state) && isState(modernState(state)));
}

/** With no city before it, "Washington" may be the city, "NE" a direction and "Ct" the street's. */
function isPlainlyState(word, before) {
  const words = before.split(/[ ,]+/).filter(Boolean).map(short);
  const followsStreet = isPlainType(words.at(-1)) || /\d|^.?.$/.test(words.at(-1));
  if (word.length > 2) return !followsStreet && !/^(?:washington|new york)$/i.test(word);
  return !isDirection(short(word)) && (!isPlainType(short(word)) || words.some(isPlainType));
}

/**
 * Splits an address that fills one cell into `{ line1, city, region, postalCode }`. Null when it does
 * not end with a state or a ZIP code. A city that can't be told from the street stays in `line1`.
 */
export function splitWholeAddress(cell) {
  if (cell.length > LONGEST_ADDRESS) return null;
  const lines = cell.split(/[\r\n]+/).map((line) =>
    withoutEndComma(
      line
        .replace(/\s+/g, ' ')
        .replace(/[–—](?=\d{4}$)/, '-')
        .trim(),
    ),
  );
  const text = lines.filter(Boolean).join(', ').replace(COUNTRY, '');
  const [zipPart = '', postalCode = ''] = ZIP_AT_END.exec(text) ?? [];
  const head = text.slice(0, text.length - zipPart.length);
  for (const [before, region] of stateSplits(head)) {
    const parts = splitCity(withoutEndComma(before));
    if (parts.city || (postalCode && isPlainlyState(region, before))) {
      return { ...parts, region, postalCode };
    }
  }
  if (!postalCode || isUnit(head.split(' ').at(-1))) return null;
  return { ...splitCity(head), region: '', postalCode };
}
