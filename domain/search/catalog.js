import { compareOrders, orderOf } from '../jobs/order.js';
import { firstIndexPast } from '../jobs/sections.js';

// Past this many changed jobs, sorting everything again beats inserting them one by one.
const MOST_TO_PATCH = 200;

// `text` is filled in at the first search, so that it does not delay the first cards.
const toEntry = (job) => ({ job, order: orderOf(job), text: null });

const byOrder = (a, b) => compareOrders(a.order, b.order);

function insertInOrder(entries, added) {
  for (const entry of added) {
    const at = firstIndexPast(entries, 0, (other) => byOrder(other, entry) > 0);
    entries.splice(at, 0, entry);
  }
  return entries;
}

/**
 * Gives `(jobs) => entries`: one for each job, in due order. A job keeps its entry, and so its
 * folded text, until its object is replaced.
 */
export function createCatalog() {
  let known = [];
  let entries = [];
  return (jobs) => {
    if (jobs === known) return entries;
    known = jobs;
    const unlisted = new Set(jobs);
    const kept = entries.filter(({ job }) => unlisted.delete(job));
    const added = [...unlisted].map(toEntry);
    entries =
      added.length > MOST_TO_PATCH ? kept.concat(added).sort(byOrder) : insertInOrder(kept, added);
    return entries;
  };
}
