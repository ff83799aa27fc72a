import { abbreviate, isDirection, isStreetType, streetKey } from './addressWords.js';
import { isWord, namesUnit } from './streetLine.js';
import { isBranch, streetName, streetStem, withoutSystem } from './streetNames.js';

// Types that end a street's name and hardly anything else's, unlike Park, Gardens or Square.
const PLAIN_TYPE = /^(?:st|ave|rd|dr|ln|ct|blvd|way|pl|ter|cir|pkwy|hwy|rte|trl|expy|fwy|tpke)$/;
const AWAITS_NUMBER = /\b(?:hwy|(?:county|state) rd)(?: (?:\d+|[a-z]{1,2}))?$/;

export const isPlainType = (word) => PLAIN_TYPE.test(word);

export const isQualifier = (word) => isDirection(word) || isBranch(word);

const isUnitOrEnd = (token) =>
  !isWord(token) || namesUnit(token) || /\d|^(?:rear|front|[a-z])$/.test(abbreviate(token));

const lastOfName = (name) => name.split(' ').findLast((word) => !isDirection(word));

/** Whether the words after a street could be the rest of another street's name. */
function couldGoOn(name, rest) {
  if (rest[0] === ',') return isQualifier(abbreviate(rest[1] ?? ''));
  // "Elm St (East)" may be a street, but "Elm St (east door)" is not.
  if (/^ ?[(-]/.test(rest[0]) && isQualifier(abbreviate(rest[1] ?? '')))
    return isUnitOrEnd(rest[2]);
  const end = rest.findIndex((token) => !isWord(token) || namesUnit(token));
  const words = (end < 0 ? rest : rest.slice(0, end)).map(abbreviate);
  if (words.length === 0) return false;
  if (isQualifier(words[0]) || words.some(isPlainType)) return true;
  if (AWAITS_NUMBER.test(name))
    return /^(?:\d+[a-z]?|[a-z]{1,2})$/.test(rest[0]) || isStreetType(words[0]);
  if (isUnitOrEnd(rest[0])) return false;
  // "Elm St Plaza" may be a street, but "Elm St Forest Apartments" is a building.
  const last = lastOfName(name) ?? '';
  if (isStreetType(words[0])) return !isPlainType(last) || isUnitOrEnd(rest[1]);
  // Nothing marks the end of "Camino Real", so it could be the start of "Camino Real Norte".
  return name.includes(' ') && !isStreetType(last);
}

/** Whether a name plainly ends here, though the word "St" is not there to say so. */
function endsWithoutType(name, [next]) {
  const last = lastOfName(name);
  if (last === undefined || isPlainType(last) || !isUnitOrEnd(next)) return false;
  // The number of "Loop 410" is no unit.
  return !/^\d+$/.test(next) || !(isStreetType(last) || isBranch(last));
}

const nameOf = ({ street }) => streetName(streetKey(street));

/** The stems under which a reading's street could be stored. */
export const stemsOf = ({ endings }) =>
  endings.map(nameOf).flatMap((name) => [name, streetStem(name)]);

/**
 * The known street that a reading names, as `{ keys, rest, isWhole }`: the keys that it is stored
 * under, the words left over, and whether its whole name was typed. The longest name decides, so a
 * house that Oak Hill Church Rd lacks is never sought on Oak Hill. Null when in doubt.
 */
export function findStreet({ endings }, streetsOfStem) {
  for (const ending of endings) {
    const { rest } = ending;
    const name = nameOf(ending);
    const similar = [...new Set([streetStem(name), name])].flatMap(streetsOfStem);
    const whole = similar.filter((key) => streetName(key) === name);
    const shortened = [
      ...streetsOfStem(name),
      ...similar.filter((key) => streetName(key) === withoutSystem(name)),
    ];
    if (whole.length + shortened.length === 0) continue;
    if (couldGoOn(name, rest)) return null;
    if (whole.length > 0) return { keys: whole, rest, isWhole: true };
    const rivals = name === withoutSystem(name) ? shortened : similar;
    const isOnlyOne = new Set(rivals.map(streetName)).size === 1;
    return isOnlyOne && endsWithoutType(name, rest) ? { keys: rivals, rest, isWhole: false } : null;
  }
  return null;
}

/** Where a reading's street plainly ends, with no points to say so, as `{ name, rest }`. */
export function plainStreet({ endings }) {
  const streets = endings.map((ending) => ({ name: nameOf(ending), rest: ending.rest }));
  function isPlain({ name, rest }) {
    if (couldGoOn(name, rest) || (name.endsWith('hwy') && rest[0] === '#')) return false;
    // Neither "Avenue B" nor "Ranch Rd 12" ends with a unit.
    if (isWord(rest[0]) && isPlainType(name.replace(/^[nsew]{1,2} /, ''))) return false;
    if (isPlainType(lastOfName(name))) return isUnitOrEnd(rest[0]) && !/^\d+$/.test(rest[0]);
    return (!isWord(rest[0]) || namesUnit(rest[0])) && !rest.map(abbreviate).some(isPlainType);
  }
  return streets.findLast(isPlain) ?? streets[0];
}
