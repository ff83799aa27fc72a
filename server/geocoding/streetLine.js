import { abbreviate, isDirection, isUnitWord, plainText, unitKey } from './addressWords.js';
import { isSpelledNumber } from './houseNumbers.js';

const MOST_TOKENS = 60;
const MOST_STREET_WORDS = 9;

const TOKEN = /\d+(?:-\d+)*(?:-?[a-z])?(?![\p{L}\d/])|[\p{L}\d/]+|[,;#()\n]|- | -/gu;
const HOUSE_NUMBER = /^(?:[a-z]?\d+(?:-\d+)?(?:-?[a-z])?|[nsew]\d+[nsew]\d+)$/;
const NUMBERED_THING = /^(?:#|flr|bld|box|pob|po|pmb|lockbox|dept)$/;
const NUMBERED_ROAD = /^(?:hwy|rte?|rd|loop|crk|i|ih|us|sr|sh|fm)$/;

export const isWord = (token) => token !== undefined && /^[\p{L}\d]/u.test(token);

export const namesUnit = (token) => isUnitWord(token) || NUMBERED_THING.test(token);

/** Words, numbers and the punctuation between them. A line break separates the two lines. */
function tokensOf({ line1, line2 }) {
  const text = [line1, line2]
    .filter(Boolean)
    .map((line) => line.trim().replace(/\s+/g, ' '))
    .join('\n')
    .replaceAll('½', ' 1/2')
    .replace(/[–—]/g, '-')
    .replace(/^(\d{1,2}),(\d{3} )/, '$1$2')
    .replace(/^(\d+) ?- ?(?=\d+ )/, '$1-')
    .replace(/\.(?=\p{L}{3})|(?<!\d)\.(?=\d)/gu, ' ')
    .replace(/\bno\.? ?(?=[a-z]?\d+[a-z]?\b)/gi, '#');
  return (plainText(text).match(TOKEN) ?? []).slice(0, MOST_TOKENS);
}

/** The house number that starts at a token, and how many tokens it takes. */
function numberAt(tokens, at) {
  const [token, next = ''] = [tokens[at], tokens[at + 1]];
  if (!HOUSE_NUMBER.test(token) && !isSpelledNumber(token)) return [];
  const goesOn = next === '1/2' || /^[nsew]\d+ [nsew]\d+$/.test(`${token} ${next}`);
  return goesOn ? [`${token} ${next}`, 2] : [token, 1];
}

/** Whether a number is a unit's ("Suite 900") or part of a street ("239 South 500 East"). */
function belongsToWordBefore(tokens, at, isFirst) {
  const before = tokens[at - 1] ?? '';
  if (before === '#') return at > 1;
  if (namesUnit(before)) return !/^\d/.test(tokens[at - 2] ?? '') || !before.startsWith('fl');
  const short = abbreviate(before);
  const followsHouseNumber = at === 1 && /^\d/.test(before);
  return NUMBERED_ROAD.test(short) || followsHouseNumber || (!isFirst && isDirection(short));
}

/** Whether a mark may be part of a street: "Route #9", "P St, NW", "King, Jr. Blvd". */
function mayBeInsideStreet(mark, before = '', after = '') {
  if (mark === '#') return NUMBERED_ROAD.test(abbreviate(before));
  return mark !== '\n' && (isDirection(after) || /^\p{L}{2}/u.test(after)) && !namesUnit(after);
}

/** Each place where the street could end, the latest first, as `{ street, rest }`. */
function endingsOf(tokens) {
  const endings = [];
  const words = [];
  for (const [at, token] of tokens.entries()) {
    if (isWord(token)) {
      words.push(token);
      endings.unshift({ street: words.join(' '), rest: tokens.slice(at + 1) });
      if (words.length === MOST_STREET_WORDS) break;
    } else if (!mayBeInsideStreet(token, words.at(-1), tokens[at + 1])) break;
  }
  return endings;
}

/**
 * Every way to read a house in an address's lines, as `{ number, endings, before }`. The loaded
 * streets decide which is right: "Suite 9, 180 Water St Rear" may be on Water St or Water St Rear.
 */
export function readStreetLine(address) {
  const tokens = tokensOf(address);
  const readings = [];
  for (let at = 0; at < tokens.length; at += 1) {
    const [number, length] = numberAt(tokens, at);
    if (!number || belongsToWordBefore(tokens, at, readings.length === 0)) continue;
    const after = tokens.slice(at + length);
    if (readings.length === 0 && /^ ?[,-]/.test(after[0])) after.shift();
    if (!isWord(after[0]) || (readings.length > 0 && namesUnit(after[0]))) continue;
    const before = tokens.slice(0, at);
    // In Spokane, "N. 120 Alder St" is 120 N Alder St.
    if (at === 1 && isDirection(abbreviate(before[0]))) after.unshift(before.pop());
    readings.push({ number, endings: endingsOf(after), before });
    // "12 B Alder St" is on B Alder St, or is house 12B.
    if (/^\d+$/.test(number) && /^[a-z]$/.test(after[0]) && !isDirection(after[0])) {
      const street = after.slice(isWord(after[1]) ? 1 : 2);
      readings.push({ number: number + after[0], endings: endingsOf(street), before });
    }
  }
  return readings;
}

/** The units that the words around a street could name: each line, with and without its brackets. */
export function unitsAmong(...tokenLists) {
  const lines = tokenLists.flatMap((tokens) => tokens.join(' ').split('\n'));
  const parts = lines.map((line) => line.split('(')[0]);
  return [...new Set([...lines, ...parts].map(unitKey))].filter(Boolean);
}
