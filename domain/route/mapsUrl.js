import { localityLine } from '../geo/address.js';
import { hasCoordinates } from '../geo/distance.js';

// Fixed digits, since a tiny number would print as "1e-7".
const degrees = (value) => value.toFixed(6);

// A unit number only confuses the search; a ZIP code's center is never a destination.
const destinationOf = (address) =>
  hasCoordinates(address)
    ? `${degrees(address.lat)},${degrees(address.lng)}`
    : encodeURIComponent([address.line1, localityLine(address)].filter(Boolean).join(', '));

/** Driving directions to an address. Both links open the maps app, or else its web page. */
export const directionsUrl = (address, platform) =>
  platform === 'ios'
    ? `https://maps.apple.com/?daddr=${destinationOf(address)}&dirflg=d`
    : `https://www.google.com/maps/dir/?api=1&destination=${destinationOf(address)}&travelmode=driving`;
