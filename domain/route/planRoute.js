import { hasCoordinates, metersBetween } from '../geo/distance.js';
import { stopsLeft } from './stops.js';

// No road network is at hand: roads run about a third longer than the straight line, and a
// drive begins in town before it reaches a highway.
const DETOUR = 1.3;
const TOWN_METERS = 8000;
const TOWN_METERS_PER_SECOND = 9;
const HIGHWAY_METERS_PER_SECOND = 22;

function estimateDrive(from, to) {
  const meters = metersBetween(from, to) * DETOUR;
  const inTown = Math.min(meters, TOWN_METERS);
  const seconds = inTown / TOWN_METERS_PER_SECOND + (meters - inTown) / HIGHWAY_METERS_PER_SECOND;
  return { meters: Math.round(meters), seconds: Math.round(seconds) };
}

/** Orders stops by always going to the nearest of those left. With no origin, the first leads. */
function nearestNeighbor(stops, origin) {
  const left = [...stops];
  const ordered = [];
  let position = origin ?? left[0]?.address;
  while (left.length > 0) {
    const distances = left.map(({ address }) => metersBetween(position, address));
    const [nearest] = left.splice(distances.indexOf(Math.min(...distances)), 1);
    ordered.push(nearest);
    position = nearest.address;
  }
  return ordered;
}

function orderAfresh(stops, here) {
  const visited = stops.filter(({ done }) => done);
  const origin = here ?? visited[visited.length - 1]?.address;
  return [...visited, ...nearestNeighbor(stopsLeft(stops), origin)];
}

function withDrives(ordered, here) {
  let position = here;
  return ordered.map((stop) => {
    const drive = position && !stop.done ? estimateDrive(position, stop.address) : null;
    position = stop.done ? (here ?? stop.address) : stop.address;
    return { ...stop, drive };
  });
}

/**
 * The plan from the user's position (or null): the located `stops` in driving
 * order, the `unroutable` ones, `all` of both, the `next`, and totals for the driving left.
 */
export function planRoute(allStops, order, here) {
  const located = allStops.filter(({ address }) => hasCoordinates(address));
  const unroutable = allStops.filter(({ address }) => !hasCoordinates(address));
  const stops = withDrives(order === 'open' ? orderAfresh(located, here) : located, here);
  const all = [...stops, ...unroutable];
  const total = (unit) => stops.reduce((sum, { drive }) => sum + (drive?.[unit] ?? 0), 0);
  return {
    stops,
    unroutable,
    all,
    next: stopsLeft(all)[0] ?? null,
    totalMeters: total('meters'),
    totalSeconds: total('seconds'),
  };
}
