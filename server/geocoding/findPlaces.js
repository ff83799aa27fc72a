import { localityKeys } from './addressWords.js';
import { choosePlace, mayBeIn, onlyPlace } from './choosePlace.js';
import { houseNumberKeys } from './houseNumbers.js';
import { houseKey, pointsByHouse, streetsByStem } from './points.js';
import { findStreet, stemsOf } from './streetEnd.js';
import { readStreetLine, unitsAmong } from './streetLine.js';
import { withTownsDirection, withoutTown } from './townWords.js';

/** The street that a reading (one way to parse an address) names, as `findStreet` gives it. */
function streetOf(reading, locality, streets) {
  const local = (stem) => (streets.get(stem) ?? []).filter((row) => mayBeIn(locality, row));
  const townsOf = (some) =>
    stemsOf(some)
      .flatMap(local)
      .map(({ city }) => city);
  const find = (some) => findStreet(some, (stem) => local(stem).map(({ street }) => street));
  if (!locality.city) return find(withoutTown(reading, townsOf(reading))) ?? find(reading);
  const rival = withTownsDirection(reading, locality.city);
  return townsOf(rival).includes(rival.town) && find(rival) ? null : find(reading);
}

/** The houses that an address could mean, as `{ spellings, units }`, given the known streets. */
function housesOf({ locality, readings }, streets) {
  const hasOneNumber = new Set(readings.map(({ before }) => before.length)).size === 1;
  return readings.flatMap((reading) => {
    const street = streetOf(reading, locality, streets);
    // In "76 Station, 180 Water St" the first is a firm, even in a town with a Station Rd.
    if (!street || !(street.isWhole || hasOneNumber)) return [];
    const keys = [...new Set(street.keys)];
    return {
      spellings: houseNumberKeys(reading.number, locality.postalCode).map((number) =>
        keys.map((key) => houseKey(key, number)),
      ),
      units: unitsAmong(street.rest, reading.before),
    };
  });
}

function placeOf(locality, { spellings, units }, points) {
  for (const houses of spellings) {
    const found = houses.flatMap((house) => points.get(house) ?? []);
    if (found.some((point) => mayBeIn(locality, point))) return choosePlace(locality, units, found);
  }
  return null;
}

/**
 * Gives `{ lat, lng }` or null for each address, from the company's points. Nothing here is fuzzy:
 * a pin on the wrong door could verify an attempt that was never made there.
 */
export async function findPlaces(change, addresses) {
  if (addresses.length === 0) return [];
  const typed = addresses.map((address) => ({
    locality: localityKeys(address),
    readings: readStreetLine(address),
  }));
  const stems = typed.flatMap(({ readings, locality }) =>
    readings
      .flatMap((reading) => [reading, withTownsDirection(reading, locality.city)])
      .flatMap(stemsOf),
  );
  const streets = await streetsByStem(change, stems);
  const houses = typed.map((address) => housesOf(address, streets));
  const keys = houses.flat().flatMap(({ spellings }) => spellings.flat());
  const points = await pointsByHouse(change, keys);
  return typed.map(({ locality }, index) =>
    onlyPlace(houses[index].map((house) => placeOf(locality, house, points)).filter(Boolean)),
  );
}
