import pLimit from 'p-limit';
import {
  ABOVE_EVERY_RANK,
  BELOW_EVERY_RANK,
  higherRank,
  justAbove,
} from '#domain/jobs/closedRank.js';
import { ignoreFailure } from '../../storage/accountStorage.js';
import { roomBelow, surplusOf } from './closedBudget.js';
import { readShards } from './readShards.js';
import { isClosedKey, newestRankIn, removeShards, storedKeys } from './shardKeys.js';
import { createShards } from './shards.js';
import { MANIFEST, writeShards } from './writeShards.js';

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
    closedKeys = manifest.shardKeys.filter(isClosedKey);
    const keys = manifest.shardKeys.filter((key) => !isClosedKey(key));
    const lost = await readShards({ cache, shards, keys, afterBatch: evictSurplus });
    if (lost.length > 0) position.cursor = null;
  }

  async function loadOpen() {
    const manifest = await cache.getJson(MANIFEST).catch(ignoreFailure);
    if (manifest) await readOpen(manifest);
    const needed = new Set([...closedKeys, ...shards.open().map(({ key }) => key)]);
    supersededKeys = (await storedKeys(cache)).filter((key) => !needed.has(key));
  }

  /** Deletes superseded shards, or else the oldest closed shard, if its key sorts before `below`. */
  async function dropClosedShard(below) {
    await openLoad;
    let keys = supersededKeys.splice(0);
    if (keys.length === 0) {
      const older = (key) => isClosedKey(key) && (!below || key < below);
      keys = (await storedKeys(cache)).filter(older).sort().slice(0, 1);
    }
    await removeShards(cache, keys);
    return keys.length > 0;
  }

  async function dropAnyShard() {
    const keys = (await storedKeys(cache)).slice(0, 1);
    await removeShards(cache, keys);
    return keys.length > 0;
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
    dropAnyShard,
    get: shards.get,
    ids: shards.ids,
    loadOpen: () => (openLoad = loadOpen().catch(ignoreFailure)),

    async loadClosed() {
      const lost = await readShards({ cache, shards, keys: closedKeys });
      lost.map(newestRankIn).forEach(markMissingUpTo);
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
        const toStore = { ...position, ...overrides };
        const result = await writeShards({
          cache,
          shards,
          position: toStore,
          newId,
          dropClosedShard,
        });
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
