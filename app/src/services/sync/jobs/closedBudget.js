import { closedRank } from '#domain/jobs/closedRank.js';
import { LIMITS } from '#domain/limits.js';

// Hysteresis, as shares of the budget: eviction goes a little below the limit, so that it does not
// run for every job that closes, and fetching stops lower still, so that it never causes one.
const EVICT_DOWN_TO = 0.95;
const FILL_UP_TO = 0.9;

const sumOf = (items, amountOf) => items.reduce((sum, item) => sum + amountOf(item), 0);

const sizeOf = (items) => sumOf(items, ({ size }) => size);

const shareOfBudget = (count, size) =>
  Math.max(count / LIMITS.closedJobsOnPhone, size / LIMITS.closedJobBytesOnPhone);

const entriesOf = (shards) =>
  shards.flatMap(({ jobs, size }) =>
    jobs.map((job) => ({ id: job.id, rank: closedRank(job), size: size / jobs.length })),
  );

/** The oldest jobs of these closed shards that are over budget, as `{ id, rank }` from the latest. */
export function surplusOf(shards, idsInUse) {
  const count = sumOf(shards, ({ jobs }) => jobs.length);
  if (shareOfBudget(count, sizeOf(shards)) <= 1) return [];
  const inUse = idsInUse();
  const latestFirst = entriesOf(shards)
    .filter(({ id }) => !inUse.has(id))
    .sort((a, b) => (a.rank > b.rank ? -1 : 1));
  let size = 0;
  return latestFirst.filter((entry, place) => {
    size += entry.size;
    return shareOfBudget(place + 1, size) > EVICT_DOWN_TO;
  });
}

/** How many more closed jobs are worth fetching. Jobs older than `closedFrom` do not count. */
export function roomBelow(shards, closedFrom) {
  const entries = entriesOf(shards).filter(({ rank }) => rank >= closedFrom);
  const isFull = shareOfBudget(entries.length, sizeOf(entries)) >= FILL_UP_TO;
  return isFull ? 0 : LIMITS.closedJobsOnPhone - entries.length;
}
