import { openArea } from './area.js';
import { MissingFileError, StorageFullError } from './errors.js';

const CACHES = 'cache';

/** A catch handler for best-effort work, which is retried later or can be done without. */
export const ignoreFailure = () => null;

const ownerPath = (backendUrl, userId) => `${backendUrl.replace(/[^a-z0-9]/gi, '_')}/${userId}`;

/**
 * Retries `write` after each of the `evictions` in turn. An eviction that resolves to true can free
 * more, and is run again. A full disk has no portable error, so any failed write counts as one.
 */
export async function writeMakingRoom(write, evictions) {
  for (let step = 0; ;) {
    try {
      return await write();
    } catch (error) {
      if (error instanceof MissingFileError) throw error;
      if (step === evictions.length) throw new StorageFullError(error);
    }
    if ((await evictions[step]().catch(ignoreFailure)) !== true) step += 1;
  }
}

// An attempt's queue item, photos and draft may evict even open jobs. The item's .json backup may not.
const isPartOfAttempt = (name) =>
  /^(queue|attempts|drafts?)\//.test(name) && !name.endsWith('.json');

const NOTHING_TO_DROP = async () => false;

export const clearAllCaches = (platform) => openArea(platform, CACHES).clear();

/**
 * One user's storage on one backend. `kept` holds their own work and outlives a sign-out. `cache`
 * holds what the backend can send again, and is evicted when `kept` needs room.
 */
export function openAccountStorage(platform, userId, droppers = {}) {
  const {
    dropClosedJobs = NOTHING_TO_DROP,
    dropSyncedAttempts = NOTHING_TO_DROP,
    dropOpenJobs = NOTHING_TO_DROP,
  } = droppers;
  const owner = ownerPath(platform.backendUrl, userId);
  let closed = false;

  const cache = openArea(platform, `${CACHES}/${owner}`, async (write, name) => {
    // A download that ends after sign-out must not bring a document back.
    if (closed) return;
    // The job cache chooses its own evictions when it writes a shard.
    await (name.startsWith('jobs/shard/') ? write() : writeMakingRoom(write, [dropClosedJobs]));
  });
  const spare = [cache.clearFiles, dropClosedJobs, dropSyncedAttempts];
  const kept = openArea(platform, `kept/${owner}`, (write, name) =>
    writeMakingRoom(write, isPartOfAttempt(name) ? [...spare, dropOpenJobs, cache.clear] : spare),
  );

  return {
    kept,
    cache,
    close() {
      closed = true;
    },
  };
}
