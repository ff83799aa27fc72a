import { isOpen } from '#domain/jobs/status.js';
import { ignoreFailure } from '../../storage/accountStorage.js';
import { decode } from '../../storage/format.js';
import { SHARDS, isClosedKey } from './shardKeys.js';

const READS_AT_ONCE = 8;

async function read(cache, key) {
  const text = await cache.getText(SHARDS + key);
  return { jobs: decode(text), characters: text.length };
}

// A shard from 0.1.0 may mix open and closed jobs. A stale shard, kept when the disk was full, may
// repeat a job.
function adopt(shards, key, { jobs, characters }) {
  const unseen = jobs.filter(({ id }) => !shards.has(id));
  for (const closed of [false, true]) {
    const part = unseen.filter(({ status }) => isOpen(status) !== closed);
    if (part.length === 0) continue;
    const storedHere = closed === isClosedKey(key);
    shards.add({
      jobs: part,
      closed,
      size: (characters * part.length) / jobs.length,
      key: storedHere ? key : null,
      changed: !storedHere || part.length < jobs.length,
    });
  }
}

/**
 * Reads the shards under `keys` into `shards`, and gives the keys that could not be read. Each
 * read answers in a task of its own, so the screen stays responsive between batches.
 */
export async function readShards({ cache, shards, keys, afterBatch }) {
  const lost = [];
  for (let start = 0; start < keys.length; start += READS_AT_ONCE) {
    const batch = keys.slice(start, start + READS_AT_ONCE);
    const contents = await Promise.all(batch.map((key) => read(cache, key).catch(ignoreFailure)));
    batch.forEach((key, index) => {
      if (contents[index]?.jobs) adopt(shards, key, contents[index]);
      else lost.push(key);
    });
    afterBatch?.();
  }
  return lost;
}
