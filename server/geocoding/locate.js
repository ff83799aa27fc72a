import { hasCoordinates } from '#domain/geo/distance.js';
import { findPlaces } from './findPlaces.js';
import { pinsAround } from './pins.js';
import { zipCenter } from './zipCodes.js';

export const locatedAt = ({ lat, lng }) => ({ lat, lng, geocodeStatus: 'ok', area: null });

/**
 * Gives `{ lat, lng, geocodeStatus, area }` for each address, in order: the pin placed at its door,
 * else its own coordinates, else its address point, else a pin placed for another unit there, else
 * a failure with the center of its ZIP code as `area`.
 */
export async function locateAddresses(change, addresses) {
  const pins = await pinsAround(change, addresses);
  const given = addresses.map((address) => pins.atDoor(address) ?? address);
  const found = await findPlaces(
    change,
    given.filter((address) => !hasCoordinates(address)),
  );
  return given.map((address) => {
    const place = hasCoordinates(address) ? address : (found.shift() ?? pins.inBuilding(address));
    return place
      ? locatedAt(place)
      : { lat: null, lng: null, geocodeStatus: 'failed', area: zipCenter(address.postalCode) };
  });
}
