import { standingAttempts } from '../attempts/standing.js';
import { hasCoordinates, metersBetween } from '../geo/distance.js';
import { leadAddress } from './addresses.js';
import { closedTime, dueSection, isRush } from './due.js';
import { countSections } from './sections.js';
import { isOpen } from './status.js';

const NUMBER_WIDTH = 20;

/** Sorts as people count: T-9 before T-10. */
const numberKey = (number) =>
  `${number.toLowerCase().replace(/\d+/g, (digits) => digits.padStart(NUMBER_WIDTH, '0'))} ${number}`;

/** What a job is sorted by: open, then held jobs by due date, then closed from the latest. */
export const orderOf = (job) =>
  isOpen(job.status)
    ? { group: job.hold ? 1 : 0, time: Date.parse(job.dueDate), number: numberKey(job.number) }
    : { group: 2, time: -closedTime(job), number: job.number };

export const compareOrders = (a, b) =>
  a.group - b.group || a.time - b.time || (a.number < b.number ? -1 : Number(a.number > b.number));

export const compareByDue = (a, b) => compareOrders(orderOf(a), orderOf(b));

/** Brings rush jobs to the head of their sections, among `{ job }` items in due order. */
export function rushFirst(itemsByDue, today) {
  let end = 0;
  const runs = countSections(itemsByDue, ({ job }) => dueSection(job, today)).map(
    ({ name, count }) => {
      const items = itemsByDue.slice(end, (end += count));
      if (name === 'closed') return items;
      return items.filter(({ job }) => isRush(job)).concat(items.filter(({ job }) => !isRush(job)));
    },
  );
  return [].concat(...runs);
}

const lastTried = (job) => Date.parse(standingAttempts(job).pop().attemptedAt);

export const latestTriedFirst = (jobs) => [...jobs].sort((a, b) => lastTried(b) - lastTried(a));

// Below, `shown` is what `leadAddress` takes.

/** The section of the list that a job is in when sorted by distance. */
export function distanceSection(job, shown) {
  if (!isOpen(job.status)) return 'closed';
  if (job.hold) return 'held';
  return hasCoordinates(leadAddress(job, shown)) ? 'nearest' : 'unlocated';
}

/**
 * Brings the jobs of the 'nearest' section to the front, by the distance to the address that their
 * card shows. The rest keep their order.
 */
export function sortByDistance(jobs, shown) {
  const located = [];
  const rest = [];
  jobs.forEach((job, rank) => {
    if (distanceSection(job, shown) !== 'nearest') rest.push(job);
    else located.push({ job, rank, meters: metersBetween(shown.here, leadAddress(job, shown)) });
  });
  located.sort((a, b) => a.meters - b.meters || a.rank - b.rank);
  return located.map(({ job }) => job).concat(rest);
}
