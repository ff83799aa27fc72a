import { hasCoordinates, metersBetween } from '../geo/distance.js';
import { leadAddress } from './addresses.js';
import { closedTime, dueSection, isRush } from './due.js';
import { countSections } from './sections.js';
import { isOpen } from './status.js';

// Later than any time, and such that every difference from it has the same number of digits.
const END_OF_TIME = 9e13;
const NUMBER_WIDTH = 20;

/** Sorts as people count: T-9 before T-10. */
const numberKey = (number) =>
  number.toLowerCase().replace(/\d+/g, (digits) => digits.padStart(NUMBER_WIDTH, '0'));

/** Text that sorts open jobs first, by due date and number; then closed jobs, the latest first. */
export const orderKey = (job) =>
  isOpen(job.status)
    ? `0${job.dueDate}${numberKey(job.number)} ${job.number}`
    : `1${END_OF_TIME - closedTime(job)}${job.number}`;

export function compareByDue(a, b) {
  const [first, second] = [orderKey(a), orderKey(b)];
  return first < second ? -1 : Number(first > second);
}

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

/** The section of the list that a job is in when sorted by distance. */
export function distanceSection(job, filters) {
  if (!isOpen(job.status)) return 'closed';
  return hasCoordinates(leadAddress(job, { filters })) ? 'nearest' : 'unlocated';
}

/**
 * Brings the open, located `{ job }` items to the front, by the distance to the address that their
 * card shows. The rest keep their order.
 */
export function sortByDistance(itemsByDue, here, filters) {
  const located = [];
  const rest = [];
  itemsByDue.forEach((item, rank) => {
    const address = isOpen(item.job.status) && leadAddress(item.job, { filters, here });
    if (hasCoordinates(address)) located.push({ item, rank, meters: metersBetween(here, address) });
    else rest.push(item);
  });
  located.sort((a, b) => a.meters - b.meters || a.rank - b.rank);
  return located.map(({ item }) => item).concat(rest);
}
