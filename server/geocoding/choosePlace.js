import { metersBetween } from '#domain/geo/distance.js';
import { isNearestZip, zipCenter } from './zipCodes.js';

// Points further apart than this are different doors, not one building.
const ONE_BUILDING_M = 50;
const SAME_TOWN_M = 25_000;

const bothGive = (part, one, other) => one[part] !== '' && other[part] !== '';
const disagree = (part, one, other) => bothGive(part, one, other) && one[part] !== other[part];

/** False if a street or point has another ZIP code or, with no ZIP codes to compare, another city. */
export const mayBeIn = (locality, place) =>
  !disagree(bothGive('postalCode', locality, place) ? 'postalCode' : 'city', locality, place);

function isNearZip({ postalCode }, point) {
  const center = zipCenter(postalCode);
  return center && metersBetween(center, point) <= SAME_TOWN_M;
}

function isIn(locality, point) {
  if (!mayBeIn(locality, point)) return false;
  if (bothGive('postalCode', locality, point)) return true;
  if (!bothGive('city', locality, point) || disagree('region', locality, point)) return false;
  return isNearZip(locality, point) ?? bothGive('region', locality, point);
}

/** The center of the points, or null if they are too far apart to be one building. */
export function onlyPlace(points) {
  if (points.length === 0) return null;
  const mean = (axis) => points.reduce((sum, point) => sum + point[axis], 0) / points.length;
  const center = { lat: mean('lat'), lng: mean('lng') };
  return points.every((point) => metersBetween(center, point) <= ONE_BUILDING_M) ? center : null;
}

/** The points that pass the first test that any of them passes, or else all of them. */
const narrow = (points, tests) =>
  tests.map((test) => points.filter(test)).find((some) => some.length > 0) ?? points;

const atUnit = (points, units) =>
  onlyPlace(
    narrow(
      points,
      [...units, ''].map((unit) => (point) => point.unit === unit),
    ),
  );

/** Matches points that have no city or ZIP code by their distance from the ZIP code's center. */
function placeByPosition(locality, units, points) {
  const unnamed = points.filter(
    (point) =>
      !point.city &&
      !point.postalCode &&
      !disagree('region', locality, point) &&
      isNearZip(locality, point),
  );
  if (!unnamed.every((point) => isNearestZip(locality.postalCode, point))) return null;
  return atUnit(unnamed, units);
}

/** Where a house is, among the points with its number and street. Null when in doubt. */
export function choosePlace(locality, units, points) {
  const local = points.filter((point) => isIn(locality, point));
  if (local.length === 0) return placeByPosition(locality, units, points);
  // One ZIP code can cover two villages, each with its own Main St.
  const inTown = narrow(local, [({ city }) => !disagree('city', locality, { city })]);
  return atUnit(inTown, units);
}
