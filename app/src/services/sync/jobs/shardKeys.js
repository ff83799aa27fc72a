// A closed shard's key starts with the rank of its newest job. So the keys alone say which shard
// to evict first, and how far back the cache still goes without it.

export const SHARDS = 'jobs/shard/';

const CLOSED = 'closed/';

export const keyFor = ({ closed, newest }, name) => (closed ? `${CLOSED}${newest}/${name}` : name);

export const isClosedKey = (key) => key.startsWith(CLOSED);

export const newestRankIn = (key) => key.split('/')[1];

export const storedKeys = async (cache) =>
  (await cache.keys(SHARDS)).map((key) => key.slice(SHARDS.length));

export const removeShards = (cache, keys) => cache.remove(keys.map((key) => SHARDS + key));
