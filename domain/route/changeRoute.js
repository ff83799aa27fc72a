import { doorKey } from '../geo/door.js';
import { isHeld } from '../jobs/due.js';
import { isOpen } from '../jobs/status.js';
import { LIMITS } from '../limits.js';
import { jobIdsLeft, stopsLeft } from './stops.js';

// A route is `{ entries: [{ jobId, addressId, knownIds, addedAt, joinedAt }], order }`. `addedAt` is
// when the stop was made, and `joinedAt` when this job, with the addresses `knownIds`, was put on
// it. `order` is one of:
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
 * `route`, and how many jobs were `added`, `known` already, `closed`, `held`, or over the limit (`full`).
 */
export function addJobs(stops, order, picks, now) {
  const all = stops.map((stop) => ({ ...stop }));
  const doors = new Map(stopsLeft(all).map((stop) => [doorKey(stop.address), stop]));
  const counts = { added: 0, known: 0, closed: 0, held: 0, full: 0 };

  function add({ job, address }) {
    if (!isOpen(job.status)) return 'closed';
    if (isHeld(job)) return 'held';
    const door = doorKey(address);
    if (!doors.has(door)) {
      if (doors.size >= LIMITS.routeStops) return 'full';
      doors.set(door, { entries: [], untried: [] });
      all.push(doors.get(door));
    }
    const stop = doors.get(door);
    if (jobIdsLeft([stop]).includes(job.id)) return 'known';
    const addedAt = stop.entries[0]?.addedAt ?? now;
    const others = stop.entries.filter(({ jobId }) => jobId !== job.id);
    const place = { addressId: address.id, knownIds: job.addresses.map(({ id }) => id) };
    stop.entries = [...others, { jobId: job.id, ...place, addedAt, joinedAt: now }];
    stop.untried = [...stop.untried, job];
    return 'added';
  }

  for (const pick of picks) counts[add(pick)] += 1;
  const holdsStill = stopsLeft(stops).length > 0 && (order === 'manual' || counts.added === 0);
  return { ...counts, route: routeOf(all, holdsStill ? order : 'open') };
}

/** Takes a job off the stops where it is still to be tried. */
export function withoutJob(stops, order, jobId) {
  const without = (stop) => ({
    done: jobIdsLeft([stop]).every((id) => id === jobId),
    entries: stop.entries.filter((entry) => entry.jobId !== jobId),
  });
  return routeOf(
    stops.map((stop) => (jobIdsLeft([stop]).includes(jobId) ? without(stop) : stop)),
    order,
  );
}

/** The route that stores a plan's present order. */
export const settle = ({ all }, order) => routeOf(all, order);

export function moveStop(plan, from, to) {
  const stops = [...plan.all];
  stops.splice(to, 0, ...stops.splice(from, 1));
  return routeOf(stops, 'manual');
}

export const makeNext = (plan, stop) =>
  moveStop(plan, plan.stops.indexOf(stop), plan.stops.indexOf(plan.next));
