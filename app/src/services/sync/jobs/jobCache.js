import pLimit from 'p-limit';
import {
  ABOVE_EVERY_RANK,
  BELOW_EVERY_RANK,
  higherRank,
  justAbove,
} from '#domain/jobs/closedRank.js';
import { ignoreFailure } from '../../storage/accountStorage.js';
import { roomBelow, surplusOf } from './closedBudget.js';
import { createShards } from './shards.js';
import * as stored from './storedShards.js';

const NOTHING_PULLED = {
  cursor: null,
  inFullPull: false,
  lastSyncAt: null,
  /** The cache has every closed job from this rank up. */
  closedFrom: ABOVE_EVERY_RANK,
  /** How many open jobs the backend last counted, and whether any were past the phone's limit. */
  openCount: 0,
  openLeftOut: false,
};

/**
 * The backend's copy of every open job and the latest closed ones, in memory and in storage, with
 * the `position` that the pulls have reached. A job among `idsInUse()` is never evicted.
 */
export function createJobCache({ cache, newId, idsInUse }) {
  const shards = createShards();
  const position = { ...NOTHING_PULLED };
  const serially = pLimit(1);
  let closedKeys = [];
  let supersededKeys = [];
  let openLoad;

  const heldOpen = () => shards.open().reduce((count, { jobs }) => count + jobs.length, 0);

  function markMissingUpTo(rank) {
    position.closedFrom = higherRank(position.closedFrom, justAbove(rank));
  }

  function evictSurplus() {
    const surplus = surplusOf(shards.closed(), idsInUse);
    if (surplus.length > 0) markMissingUpTo(surplus[0].rank);
    return surplus.map(({ id }) => id).filter(shards.remove);
  }

  async function readOpen(manifest) {
    // A cache from 0.1.0 has no `closedFrom`: it kept every closed job, in the same shards as open ones.
    const closedFrom = manifest.position.inFullPull ? ABOVE_EVERY_RANK : BELOW_EVERY_RANK;
    Object.assign(position, { closedFrom }, manifest.position);
    closedKeys = manifest.shardKeys.filter(stored.isClosedKey);
    const keys = manifest.shardKeys.filter((key) => !stored.isClosedKey(key));
    const lost = await stored.readShards({ cache, shards, keys, afterBatch: evictSurplus });
    if (lost.length > 0) position.cursor = null;
  }

  async function loadOpen() {
    const manifest = await cache.getJson(stored.MANIFEST).catch(ignoreFailure);
    if (manifest) await readOpen(manifest);
    const needed = new Set([...closedKeys, ...shards.open().map(({ key }) => key)]);
    supersededKeys = (await stored.keysIn(cache)).filter((key) => !needed.has(key));
  }

  /** Deletes these shards, and says whether there were any. */
  const drop = (keys) => stored.removeShards(cache, keys).then(() => keys.length > 0);

  /** Deletes superseded shards, or else the oldest closed shard, if its key sorts before `below`. */
  async function dropClosedShard(below) {
    await openLoad;
    if (supersededKeys.length > 0) return drop(supersededKeys.splice(0));
    const older = (key) => stored.isClosedKey(key) && (!below || key < below);
    return drop((await stored.keysIn(cache)).filter(older).sort().slice(0, 1));
  }

  /** Changes jobs in memory, and gives the ids of those that came, changed or went. */
  function apply({ jobs = [], removedIds = [] }) {
    return [
      ...removedIds.filter(shards.remove),
      ...jobs.filter(shards.put).map(({ id }) => id),
      ...evictSurplus(),
    ];
  }

  return {
    position,
    apply,
    heldOpen,
    dropClosedShard,
    dropAnyShard: async () => drop((await stored.keysIn(cache)).slice(0, 1)),
    get: shards.get,
    ids: shards.ids,
    loadOpen: () => (openLoad = loadOpen().catch(ignoreFailure)),

    async loadClosed() {
      const lost = await stored.readShards({ cache, shards, keys: closedKeys });
      lost.map(stored.newestRankIn).forEach(markMissingUpTo);
    },

    /** Whether what was loaded is in 0.1.0's layout, and may be far over budget. */
    needsRewrite: () => shards.closed().some(({ changed }) => changed),

    roomForClosed: () =>
      position.closedFrom === BELOW_EVERY_RANK
        ? 0
        : roomBelow(shards.closed(), position.closedFrom),

    /** Never rejects: see `writeShards` for the result. */
    store: (overrides) =>
      serially(async () => {
        const toStore = { shards, position: { ...position, ...overrides } };
        const result = await stored.writeShards({ ...toStore, cache, newId, dropClosedShard });
        supersededKeys = [];
        return result;
      }).catch((error) => ({ whole: false, error })),

    async removeOrphanedFiles() {
      for (const jobId of await cache.files.list('jobs')) {
        if (!shards.has(jobId)) await cache.files.remove(`jobs/${jobId}`);
      }
    },
  };
}
