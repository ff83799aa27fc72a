import { hasCoordinates, metersBetween } from '../geo/distance.js';

export const VERIFIED_WITHIN_M = 150;
export const VERIFIED_ACCURACY_M = 50;

/** What the phone knows about why it has no fix, or only a rough one. */
export const LOCATION_ISSUES = ['denied', 'services_off', 'approximate'];

// Phones report a missing accuracy as null, 0 or a negative number.
export const isAccurate = (fix) => fix.accuracyM > 0 && fix.accuracyM <= VERIFIED_ACCURACY_M;

function reasonAgainst(fix, address, distanceM, locationIssue) {
  if (!hasCoordinates(fix)) return locationIssue ?? 'no_fix';
  if (fix.mocked) return 'mocked';
  // Only a phone holds such an address: one that was typed there, and that the backend will locate.
  if (address?.geocodeStatus === 'pending') return 'address_pending';
  if (distanceM === null) return 'address_not_located';
  if (!isAccurate(fix)) return locationIssue === 'approximate' ? locationIssue : 'weak_fix';
  return distanceM > VERIFIED_WITHIN_M ? 'too_far' : null;
}

/** Judges a fix, `{ lat, lng, accuracyM, mocked }` or null, against an address. */
export function verifyLocation(fix, address, locationIssue = null) {
  const distanceM =
    hasCoordinates(fix) && hasCoordinates(address) ? metersBetween(fix, address) : null;
  const unverifiedReason = reasonAgainst(fix, address, distanceM, locationIssue);
  return { distanceM, gpsVerified: unverifiedReason === null, unverifiedReason };
}

export const verifyAttempt = (
  { deviceLat, deviceLng, accuracyM, mocked, locationIssue },
  address,
) => verifyLocation({ lat: deviceLat, lng: deviceLng, accuracyM, mocked }, address, locationIssue);
