const EARTH_RADIUS_M = 6_371_008.8;
const RADIANS = Math.PI / 180;

export const METERS_PER_MILE = 1609.344;

export const hasCoordinates = (place) => Number.isFinite(place?.lat) && Number.isFinite(place?.lng);

/** The haversine distance between two `{ lat, lng }` points. */
export function metersBetween(a, b) {
  const northing = Math.sin(((b.lat - a.lat) * RADIANS) / 2);
  const easting = Math.sin(((b.lng - a.lng) * RADIANS) / 2);
  const chord =
    northing * northing + Math.cos(a.lat * RADIANS) * Math.cos(b.lat * RADIANS) * easting * easting;
  return 2 * EARTH_RADIUS_M * Math.asin(Math.min(1, Math.sqrt(chord)));
}
