import { standingAttempts } from '../attempts/standing.js';
import { addressMatches } from '../filters/postalCodes.js';
import { fullAddress } from '../geo/address.js';
import { hasCoordinates, metersBetween } from '../geo/distance.js';
import { doorKey } from '../geo/door.js';
import { wordsIn } from '../search/query.js';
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

/** The addresses with most of the search words, apart from those in the job's name or number. */
function bestMatching(addresses, { recipientName, number }, words) {
  if (words.length === 0) return addresses;
  const elsewhere = wordsIn(`${recipientName}\n${number}`, words);
  const sought = words.filter((word) => !elsewhere.includes(word));
  const counts = addresses.map((address) => wordsIn(fullAddress(address), sought).length);
  return addresses.filter((_, at) => counts[at] === Math.max(...counts));
}

/**
 * The address that a job's card names: one that the `filters` allow, then one that was not found
 * bad, then one of the `pickedIds`, then one that the search `words` found, then one that is
 * located, and of those the nearest to `here`, or else the first.
 */
export function leadAddress(job, { filters, here, pickedIds, words = [] } = {}) {
  if (job.addresses.length === 1) return job.addresses[0];
  const allowed = [
    (address) => !filters || addressMatches(address, filters),
    (address) => !isBadAddress(job, address),
    ({ id }) => pickedIds?.includes(id),
  ].reduce(preferring, job.addresses);
  const candidates = preferring(bestMatching(allowed, job, words), hasCoordinates);
  if (!here) return candidates[0];
  return candidates.reduce((nearest, address) =>
    metersBetween(here, address) < metersBetween(here, nearest) ? address : nearest,
  );
}

/** How many open jobs can be tried at each door that has more than one, by its `doorKey`. */
export function countAtSharedDoors(jobs) {
  const counts = new Map();
  for (const job of jobs.filter(({ status, hold }) => isOpen(status) && !hold)) {
    const doors = job.addresses.filter((address) => !isBadAddress(job, address)).map(doorKey);
    for (const door of new Set(doors)) counts.set(door, (counts.get(door) ?? 0) + 1);
  }
  return new Map([...counts].filter(([, count]) => count > 1));
}
