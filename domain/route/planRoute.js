import { hasCoordinates } from '../geo/distance.js';
import { estimateDrive } from './estimate.js';
import { nearestNeighbor } from './nearestNeighbor.js';
import { stopsLeft } from './stops.js';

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
 * What a route's stops come to from the user's position (or null): the located `stops` in driving
 * order, the `unroutable` ones, the `next` of either kind, and totals for the driving left.
 */
export function planRoute(allStops, order, here) {
  const located = allStops.filter(({ address }) => hasCoordinates(address));
  const unroutable = allStops.filter(({ address }) => !hasCoordinates(address));
  const stops = withDrives(order === 'open' ? orderAfresh(located, here) : located, here);
  const total = (unit) => stops.reduce((sum, { drive }) => sum + (drive?.[unit] ?? 0), 0);
  return {
    stops,
    unroutable,
    next: stopsLeft([...stops, ...unroutable])[0] ?? null,
    totalMeters: total('meters'),
    totalSeconds: total('seconds'),
  };
}
