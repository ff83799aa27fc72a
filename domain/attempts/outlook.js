import { earliestPhoto } from './draftRules.js';
import { awaitsFix, fixForPhoto } from './photoFix.js';
import { verifyLocation } from './verification.js';

function placeNow({ fixes, issue, searching }) {
  const latest = Math.max(...fixes.map((fix) => fix.time));
  return { fix: fixForPhoto(latest, fixes), locationIssue: issue, locating: searching };
}

/** Where the attempt will say it was made: at its earliest photo, or with none yet, here. */
export const placeOf = (photos, reading) => earliestPhoto(photos) ?? placeNow(reading);

/**
 * What saving now would give. `state` is 'searching', 'no_address', 'new_address', 'verified' or
 * 'unverified'. `betterHere` means that a photo taken now would verify, and the first does not.
 */
export function verificationOutlook(photos, reading, address) {
  const place = placeOf(photos, reading);
  if (!place.fix && awaitsFix(place)) return { state: 'searching' };
  if (place.fix && !address) return { state: 'no_address' };

  const result = verifyLocation(place.fix, address, place.locationIssue);
  if (result.unverifiedReason === 'address_pending') return { state: 'new_address' };
  return {
    ...result,
    state: result.gpsVerified ? 'verified' : 'unverified',
    accuracyM: place.fix?.accuracyM ?? null,
    betterHere: !result.gpsVerified && verifyLocation(placeNow(reading).fix, address).gpsVerified,
  };
}
