import { localityKeys, streetKey, unitKey } from './addressWords.js';
import { houseNumberKeys } from './houseNumbers.js';
import { plainStreet } from './streetEnd.js';
import { readStreetLine } from './streetLine.js';

/** An address's house in one spelling, and the words around it: a unit, a floor or a firm. */
function splitHouse(address) {
  const [reading, ...others] = readStreetLine(address);
  // With no house number or with two, only the whole line says which house is meant.
  if (!reading || others.some(({ before }) => before !== reading.before)) {
    const [line1, line2] = [address.line1, address.line2 ?? ''];
    return { house: `${streetKey(line1)} ${unitKey(line2)}`, around: '' };
  }
  const { name, rest } = plainStreet(reading);
  const [number] = houseNumberKeys(reading.number);
  return { house: `${number} ${name}`, around: unitKey([...reading.before, ...rest].join(' ')) };
}

function inTown(text, address) {
  const { postalCode, city, region } = localityKeys(address);
  return `${text.trim()}|${postalCode || `${city}|${region}`}`;
}

/** Equal for the doors of one building, however each was typed. */
export const buildingKey = (address) => inTown(splitHouse(address).house, address);

/** Equal for one door of a building. It knows more spellings than the phone's `doorKey`. */
export function entranceKey(address) {
  const { house, around } = splitHouse(address);
  return inTown(`${house} ${around}`, address);
}
