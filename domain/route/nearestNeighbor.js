import { metersBetween } from '../geo/distance.js';

/** Orders stops by always going to the nearest of those left. With no origin, the first leads. */
export function nearestNeighbor(stops, origin) {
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
