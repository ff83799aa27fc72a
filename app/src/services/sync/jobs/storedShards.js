import { isOpen } from '#domain/jobs/status.js';
import { ignoreFailure, writeMakingRoom } from '../../storage/accountStorage.js';
import { decode, encode } from '../../storage/format.js';

export const MANIFEST = 'jobs/manifest';
const SHARDS = 'jobs/shard/';
const CLOSED = 'closed/';

const READS_AT_ONCE = 8;

// A closed shard's key starts with the rank of its newest job. So the keys alone say which shard
// to evict first, and how far back the cache still goes without it.
const keyFor = ({ closed, newest }, name) => (closed ? `${CLOSED}${newest}/${name}` : name);

export const isClosedKey = (key) => key.startsWith(CLOSED);

export const newestRankIn = (key) => key.split('/')[1];

export const keysIn = async (cache) =>
  (await cache.keys(SHARDS)).map((key) => key.slice(SHARDS.length));

export const removeShards = async (cache, keys) => cache.remove(keys.map((key) => SHARDS + key));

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

// A shard that could not be written is listed under a dummy key, so that the next start sees the
// gap. If it holds open jobs, its stale copy is kept too.
function keysInManifest(shard) {
  if (!shard.changed) return [shard.key];
  const unwritten = keyFor(shard, 'unwritten');
  return shard.key && !shard.closed ? [shard.key, unwritten] : [unwritten];
}

/**
 * Writes each changed shard under a new key, and then one manifest that names the shards and the
 * `position` together. So wherever the app is killed, the stored cursor matches the stored jobs.
 * With too little room it stores the shards that matter most. Gives `{ whole, error }`, with an
 * error only if open jobs were left out. The shards must not change until it ends.
 */
export async function writeShards({ cache, shards, position, newId, dropClosedShard }) {
  const all = shards.mostValuedFirst();
  // Going by what storage holds also repairs an eviction, and another browser tab's writes.
  const stored = new Set(await keysIn(cache));
  for (const shard of all) {
    if (!stored.has(shard.key)) Object.assign(shard, { key: null, changed: true });
  }
  const written = [];
  let error = null;

  async function write(shard) {
    const key = keyFor(shard, newId().slice(-12));
    const text = encode(shard.jobs);
    await writeMakingRoom(
      () => cache.setText(SHARDS + key, text),
      shard.closed ? [() => dropClosedShard(key)] : [dropClosedShard, cache.clearFiles],
    );
    written.push({ shard, formerKey: shard.key });
    Object.assign(shard, { key, changed: false });
  }

  async function writeManifest() {
    const shardKeys = all.flatMap(keysInManifest);
    try {
      await cache.setJson(MANIFEST, { position, shardKeys });
      return new Set(shardKeys);
    } catch (failure) {
      if (written.length === 0) throw failure;
      const { shard, formerKey } = written.pop();
      await removeShards(cache, [shard.key]);
      Object.assign(shard, { key: formerKey, changed: true });
      error = failure;
      return writeManifest();
    }
  }

  try {
    for (const shard of all) if (shard.changed) await write(shard);
  } catch (failure) {
    error = failure;
  }
  const named = await writeManifest();
  const superseded = [...stored].filter((key) => !named.has(key));
  await removeShards(cache, superseded);
  const openLeftOut = all.some(({ closed, changed }) => changed && !closed);
  return { whole: error === null, error: openLeftOut ? error : null };
}
