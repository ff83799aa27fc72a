import memoizeOne from 'memoize-one';
import { compareOrders, orderOf } from '../jobs/order.js';

/**
 * Gives `(jobs) => entries`: a `{ job, order, text }` for each job, in due order. A job keeps its
 * entry until its object is replaced. `text` waits for a search, so as not to delay the first cards.
 */
export function createCatalog() {
  const entries = new WeakMap();
  function entryOf(job) {
    if (!entries.has(job)) entries.set(job, { job, order: orderOf(job), text: null });
    return entries.get(job);
  }
  return memoizeOne((jobs) => jobs.map(entryOf).sort((a, b) => compareOrders(a.order, b.order)));
}
