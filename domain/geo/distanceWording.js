import { formatCount } from '../formatCount.js';
import { METERS_PER_MILE } from './distance.js';

const METERS_PER_FOOT = 0.3048;

// GPS cannot tell 131 ft from 130, so longer distances go in tens.
const roundFeet = (feet) => (feet < 100 ? Math.round(feet) : 10 * Math.round(feet / 10));

/** Rounded up, so that 150.4 m never reads as the 150 m that would verify. */
export const wholeMeters = (meters) => Math.ceil(meters - 0.005) || 0;

/** Distances as the app and the backend print them, through the translator `t` of either. */
export function distanceWording(t) {
  /** "0.4 mi", or "130 ft" below a tenth of a mile. */
  function formatDistance(meters) {
    const miles = meters / METERS_PER_MILE;
    if (miles < 0.1) return t('unit.feet', { value: roundFeet(meters / METERS_PER_FOOT) });
    return t('unit.miles', {
      value: miles < 99.95 ? miles.toFixed(1) : formatCount(Math.round(miles)),
    });
  }

  /** "130 ft (40 m)", for records: the GPS rule is in meters. */
  const formatBothUnits = (meters) =>
    t('unit.both', { distance: formatDistance(meters), meters: formatCount(wholeMeters(meters)) });

  return { formatDistance, formatBothUnits };
}
