import { closedRank, higherRank } from '#domain/jobs/closedRank.js';
import { isOpen } from '#domain/jobs/status.js';

const JOBS_PER_SHARD = 50;

// At three bytes a character, still well under the 2 MB that Android can read back from one key.
const MAX_SHARD_CHARACTERS = 400_000;

const sizeOf = (value) => JSON.stringify(value).length;

/** Open shards first, then closed ones from the latest. */
const byWorth = (a, b) => a.closed - b.closed || (a.newest > b.newest ? -1 : 1);

/**
 * Jobs in small groups, each all open or all closed. A shard has its `size` in characters, the
 * `key` under which it was last stored, whether it has `changed` since, and the rank of its
 * `newest` closed job.
 */
export function createShards() {
  const shardOf = new Map();
  let shards = [];

  function enter(shard, job) {
    shard.jobs.push(job);
    shardOf.set(job.id, shard);
    if (shard.closed) shard.newest = higherRank(shard.newest, closedRank(job));
  }

  function add({ jobs = [], ...facts }) {
    const shard = { jobs: [], size: 0, key: null, changed: true, newest: '', ...facts };
    shards.push(shard);
    for (const job of jobs) enter(shard, job);
    return shard;
  }

  // An old shard takes no newer job, so that storage can evict the oldest jobs by shard.
  function shardFor(job, size) {
    const closed = !isOpen(job.status);
    const alike = shards.filter((shard) => shard.closed === closed);
    const newest = alike.reduce((rank, shard) => higherRank(rank, shard.newest), '');
    const takes = (shard) =>
      shard.jobs.length < JOBS_PER_SHARD &&
      shard.size + size <= MAX_SHARD_CHARACTERS &&
      (shard.newest === newest || shard.newest > closedRank(job));
    return alike.find(takes) ?? add({ closed });
  }

  const get = (id) => shardOf.get(id)?.jobs.find((job) => job.id === id);

  /** Says whether the job was held. */
  function remove(id) {
    const shard = shardOf.get(id);
    if (!shard) return false;
    const [job] = shard.jobs.splice(shard.jobs.indexOf(get(id)), 1);
    Object.assign(shard, { size: shard.size - sizeOf(job), changed: true });
    if (shard.jobs.length === 0) shards = shards.filter((other) => other !== shard);
    return shardOf.delete(id);
  }

  return {
    add,
    get,
    remove,
    has: (id) => shardOf.has(id),
    ids: () => [...shardOf.keys()],
    open: () => shards.filter(({ closed }) => !closed),
    closed: () => shards.filter(({ closed }) => closed),
    mostValuedFirst: () => [...shards].sort(byWorth),

    /** Says whether the job differs from the one held. */
    put(job) {
      const text = JSON.stringify(job);
      if (text === JSON.stringify(get(job.id))) return false;
      remove(job.id);
      const shard = shardFor(job, text.length);
      enter(shard, job);
      Object.assign(shard, { size: shard.size + text.length, changed: true });
      return true;
    },
  };
}
