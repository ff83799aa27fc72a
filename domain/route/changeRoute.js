import { doorKey } from '../geo/door.js';
import { isOpen } from '../jobs/status.js';
import { LIMITS } from '../limits.js';
import { stopsLeft } from './stops.js';

// A route is `{ entries: [{ jobId, addressId, addedAt }], order }`, where `order` is one of:
//   'open'     the stops are as picked, and are ordered whenever they are shown
//   'nearest'  they were ordered from the user's location, and now hold still
//   'manual'   the user arranged them, and new stops go last

export const EMPTY_ROUTE = { entries: [], order: 'open' };

/** The route that has these stops. One with nothing left to visit forgets its order. */
export const routeOf = (stops, order) => ({
  entries: stops.flatMap(({ entries }) => entries),
  order: stopsLeft(stops).length > 0 ? order : 'open',
});

/**
 * Adds each `{ job, address }` to the unvisited stop at its door, or as a new stop. Gives the
 * `route`, and how many jobs were `added`, `known` already, `closed`, or left out as it was `full`.
 */
export function addJobs(stops, order, picks, now) {
  const all = stops.map((stop) => ({ ...stop }));
  const doors = new Map(stopsLeft(all).map((stop) => [doorKey(stop.address), stop]));
  const counts = { added: 0, known: 0, closed: 0, full: 0 };

  function add({ job, address }) {
    if (!isOpen(job.status)) return 'closed';
    const door = doorKey(address);
    if (!doors.has(door)) {
      if (doors.size >= LIMITS.routeStops) return 'full';
      doors.set(door, { entries: [] });
      all.push(doors.get(door));
    }
    const stop = doors.get(door);
    if (stop.entries.some(({ jobId }) => jobId === job.id)) return 'known';
    // The whole stop counts from now, so that an earlier attempt on the new job does not end it.
    const entries = [...stop.entries, { jobId: job.id, addressId: address.id }];
    stop.entries = entries.map((entry) => ({ ...entry, addedAt: now }));
    return 'added';
  }

  for (const pick of picks) counts[add(pick)] += 1;
  const holdsStill = stopsLeft(stops).length > 0 && (order === 'manual' || counts.added === 0);
  return { ...counts, route: routeOf(all, holdsStill ? order : 'open') };
}

/** Takes a job off the stops that are still to be visited. */
export const withoutJob = (stops, order, jobId) =>
  routeOf(
    stops.flatMap((stop) => {
      const entries = stop.entries.filter((entry) => stop.done || entry.jobId !== jobId);
      return entries.length > 0 ? { ...stop, entries } : [];
    }),
    order,
  );

/** The route that stores a plan's present order. */
export const settle = ({ stops, unroutable }, order) => routeOf([...stops, ...unroutable], order);

export function moveStop(plan, from, to) {
  const stops = [...plan.stops];
  stops.splice(to, 0, ...stops.splice(from, 1));
  return settle({ ...plan, stops }, 'manual');
}

export const makeNext = (plan, stop) =>
  moveStop(plan, plan.stops.indexOf(stop), plan.stops.indexOf(plan.next));
