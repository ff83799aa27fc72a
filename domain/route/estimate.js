import { metersBetween } from '../geo/distance.js';

// No road network is at hand: roads run about a third longer than the straight line, and a
// drive begins in town before it reaches a highway.
const DETOUR = 1.3;
const TOWN_METERS = 8000;
const TOWN_METERS_PER_SECOND = 9;
const HIGHWAY_METERS_PER_SECOND = 22;

export function estimateDrive(from, to) {
  const meters = metersBetween(from, to) * DETOUR;
  const inTown = Math.min(meters, TOWN_METERS);
  const seconds = inTown / TOWN_METERS_PER_SECOND + (meters - inTown) / HIGHWAY_METERS_PER_SECOND;
  return { meters: Math.round(meters), seconds: Math.round(seconds) };
}
