import { utc } from '@date-fns/utc/utc';
import { format } from 'date-fns/format';
import { isValid } from 'date-fns/isValid';
import { parse } from 'date-fns/parse';
import { addDays, isDay } from '#domain/dates.js';
import { regionKey } from '../geocoding/addressWords.js';
import { fiveDigitZip } from '../geocoding/zipCodes.js';
import { modernState } from './stateForms.js';

/** Why a cell can't be read. Not an Error: a file may hold 100,000, and none needs a stack. */
export class Unreadable {
  constructor(cause) {
    this.cause = cause;
  }
}

// Written with spaces, since every separator becomes one. Two-digit years come first: "yyyy" would
// read 27 as the year 27.
const DATE_PATTERNS = [
  ...['M d', 'MMMM d', 'MMMM do', 'd MMMM', 'do MMMM'].flatMap((day) => [
    `${day} yy`,
    `${day} yyyy`,
  ]),
  'yyyy M d',
  'yyyy MMMM d',
];
const WEEKDAY = /^(mon|tue|wed|thu|fri|sat|sun)[a-z]*\.?,? /i;
const HOUR = /\d{1,2}:\d\d(?::\d\d(?:\.\d+)?)?(?: ?[ap]\.?m\.?)?|\d{1,2} ?[ap]\.?m\.?|noon/;
const ZONE_NAME = /z|utc|gmt|(?:[aecmph]|ak)[sd]?t|[a-z]+\/[a-z_]+/;
const ZONE_WORDS = /(?:eastern|central|mountain|pacific|alaska|hawaii)(?: [a-z]+){0,2}/;
const ZONE = `(?: ?\\(?(?:${ZONE_NAME.source}|${ZONE_WORDS.source}|[+-]\\d\\d?(?::?\\d\\d)?)\\)?){0,3}`;
const CLOCK_TIME = new RegExp(`(?:T|,? (?:at |by |@ ?|- )?)(?:${HOUR.source})${ZONE}$`, 'i');
const SPREADSHEET_DAY_ZERO = '1899-12-30';
// A date formula over an empty cell gives a day in 1899, 1900 or 1904.
const FIRST_YEAR = 1950;
const MID_CENTURY = Date.UTC(2050, 0, 1);

function parseDay(text) {
  if (/^[3-7]\d{4}(\.\d+)?$/.test(text)) return addDays(SPREADSHEET_DAY_ZERO, Math.floor(text));
  const words = text
    .replace(/^(20\d\d)(\d\d)(\d\d)$/, '$1 $2 $3')
    .replace(/[\s,./-]+/g, ' ')
    .replace(/\bsept\b/i, 'Sep');
  for (const pattern of DATE_PATTERNS) {
    const date = parse(words, pattern, MID_CENTURY, { in: utc });
    if (isValid(date) && date.getFullYear() >= FIRST_YEAR) return format(date, 'yyyy-MM-dd');
  }
  return null;
}

/** A calendar date in any US spelling, as YYYY-MM-DD. Dates in digits are month first. */
export function readDate(cell) {
  if (isDay(cell) && cell >= `${FIRST_YEAR}`) return cell;
  const text = cell.replace(/\s+/g, ' ').replace(WEEKDAY, '').replace(CLOCK_TIME, '');
  const [, first, separator, second] = /^(\d\d?)([./-])(\d\d?)\2\d+$/.exec(text) ?? [];
  if (first > 12) {
    return new Unreadable('has the day first; write month/day/year or YYYY-MM-DD in every row');
  }
  if (separator === '.' && second <= 12 && Number(first) !== Number(second)) {
    return new Unreadable('could have the day or the month first; write it as YYYY-MM-DD');
  }
  return parseDay(text) ?? new Unreadable('is not a date; write month/day/year or YYYY-MM-DD');
}

/** Degrees never reach a thousand, so a comma in them can only be a decimal comma. */
export function readDegrees(cell) {
  const text = cell.replace(',', '.').replace(/^[−–]/, '-').replace(/°$/, '');
  return /^[+-]?\d+(\.\d*)?(e[+-]?\d+)?$/i.test(text)
    ? Number(text)
    : new Unreadable('is not a number of degrees, such as -122.4194');
}

const readPostalCode = (cell) =>
  fiveDigitZip(cell) ??
  (/[a-df-z]/i.test(cell) ? cell : new Unreadable('is not a ZIP code of five or nine digits'));

function readRegion(cell) {
  const code = regionKey(modernState(cell));
  return code.length === 2 ? code.toUpperCase() : cell;
}

export function readJobNumber(text, cell = text) {
  // Only a spreadsheet's digit grouping puts a no-break space in a number.
  if (/^\d{1,3}([\u00a0\u202f]\d{3})+$/.test(cell)) return text.replaceAll(' ', '');
  if (!/^\d([.,]\d+)?e\+\d+$/i.test(text)) return text;
  return new Unreadable(
    'was shortened by the spreadsheet; format the column as text and save again',
  );
}

const readEmails = (cell) =>
  cell
    .replace(/^mailto:/i, '')
    .split(/[\s,;]+/)
    .filter(Boolean);

/** The reader of each field that is more than text. */
export const SPELLINGS = {
  number: readJobNumber,
  dueDate: readDate,
  contactEmail: readEmails,
  region: readRegion,
  postalCode: readPostalCode,
  lat: readDegrees,
  lng: readDegrees,
};

export function readText(cell, { keepLines }) {
  if (cell.includes('\uFFFD')) {
    return new Unreadable('has a character that cannot be read; retype it and save as CSV UTF-8');
  }
  const text = cell.normalize('NFC');
  return keepLines ? text.replace(/\r\n?/g, '\n') : text.replace(/\s+/g, ' ');
}
