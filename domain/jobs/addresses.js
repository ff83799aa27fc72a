import { standingAttempts } from '../attempts/standing.js';
import { addressMatches } from '../filters/match.js';
import { hasCoordinates, metersBetween } from '../geo/distance.js';
import { doorKey } from '../geo/door.js';
import { isOpen } from './status.js';

/** Whether the latest attempt at this address found it bad. */
export const isBadAddress = (job, { id }) =>
  standingAttempts(job)
    .filter(({ addressId }) => addressId === id)
    .pop()?.outcome === 'bad_address';

function preferring(addresses, isBetter) {
  const better = addresses.filter(isBetter);
  return better.length > 0 ? better : addresses;
}

/**
 * The address that a job's card names: one that the `filters` allow, then one that was not found
 * bad, then one of the `pickedIds`, then one that is located, and of those the nearest to `here`,
 * or else the first.
 */
export function leadAddress(job, { filters, here, pickedIds } = {}) {
  if (job.addresses.length === 1) return job.addresses[0];
  const candidates = [
    (address) => !filters || addressMatches(address, filters),
    (address) => !isBadAddress(job, address),
    ({ id }) => pickedIds?.includes(id),
    hasCoordinates,
  ].reduce(preferring, job.addresses);
  if (!here) return candidates[0];
  return candidates.reduce((nearest, address) =>
    metersBetween(here, address) < metersBetween(here, nearest) ? address : nearest,
  );
}

/** How many open jobs can be tried at each door that has more than one, by its `doorKey`. */
export function countAtSharedDoors(jobs) {
  const counts = new Map();
  for (const job of jobs.filter(({ status }) => isOpen(status))) {
    const doors = job.addresses.filter((address) => !isBadAddress(job, address)).map(doorKey);
    for (const door of new Set(doors)) counts.set(door, (counts.get(door) ?? 0) + 1);
  }
  return new Map([...counts].filter(([, count]) => count > 1));
}
