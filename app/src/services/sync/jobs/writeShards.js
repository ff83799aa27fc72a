import { writeMakingRoom } from '../../storage/accountStorage.js';
import { encode } from '../../storage/format.js';
import { SHARDS, keyFor, removeShards, storedKeys } from './shardKeys.js';

export const MANIFEST = 'jobs/manifest';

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
  const stored = new Set(await storedKeys(cache));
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
  await removeShards(
    cache,
    [...stored].filter((key) => !named.has(key)),
  );
  const openLeftOut = all.some(({ closed, changed }) => changed && !closed);
  return { whole: error === null, error: openLeftOut ? error : null };
}
