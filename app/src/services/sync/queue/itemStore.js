import pLimit from 'p-limit';
import { ignoreFailure } from '../../storage/accountStorage.js';
import { NewerFormatError, decode, encode } from '../../storage/format.js';
import { attemptFolder } from './items.js';

const KEY_PREFIX = 'queue/';
const COPIES = 'queue';

const keyOf = (id) => KEY_PREFIX + id;
const copyOf = (id) => `${COPIES}/${id}.json`;

// Version 0.1.0 gave up on an attempt whose job or address had a new id after a restore. Later
// versions store `awaitsJob` with every refusal, and can send such an attempt.
const upgraded = (item) =>
  item?.awaitsJob === undefined && ['not_found', 'invalid'].includes(item?.refusal?.code)
    ? { ...item, refusal: null }
    : item;

const nullUnlessNewer = (error) =>
  error instanceof NewerFormatError ? Promise.reject(error) : null;

/**
 * The queue's items, each whole under a key of its own, so that no write can damage another item.
 * AsyncStorage can reset itself, so each also has a copy among the files.
 */
export function createItemStore({ kept, onChange }) {
  const items = new Map();
  const uncopied = new Set();
  const withWriteLock = pLimit(1);

  function publish(...changed) {
    for (const item of changed) items.set(item.id, item);
    onChange(changed);
  }

  const readCopy = async (id) =>
    decode(new TextDecoder().decode(await kept.files.read(copyOf(id))));

  // With no room for its copy an item is still saved, and each `load` tries the copy again.
  const writeCopy = (item) =>
    kept.files.write(copyOf(item.id), new TextEncoder().encode(encode(item))).then(
      () => uncopied.delete(item.id),
      () => uncopied.add(item.id),
    );

  /** Rejects for an item that a later version of the app stored, which must be left alone. */
  const read = async (id) =>
    upgraded(await kept.getJson(keyOf(id)).catch(nullUnlessNewer)) ??
    readCopy(id).catch(nullUnlessNewer);

  async function storedIds() {
    const keys = (await kept.keys(KEY_PREFIX).catch(ignoreFailure)) ?? [];
    const copies = (await kept.files.list(COPIES).catch(ignoreFailure)) ?? [];
    return new Set([
      ...keys.map((key) => key.slice(KEY_PREFIX.length)),
      ...copies.map((name) => name.replace(/\.json$/, '')),
    ]);
  }

  return {
    get: (id) => items.get(id),
    all: () => [...items.values()],
    has: async (id) => items.has(id) || read(id).then(Boolean, () => true),

    /** Reads the stored items that are not in memory: at the start, or saved by another tab. */
    load: () =>
      withWriteLock(async () => {
        const unknown = [...(await storedIds())].filter((id) => !items.has(id));
        const reads = unknown.map((id) => read(id).catch(ignoreFailure));
        const found = (await Promise.all(reads)).filter(Boolean);
        if (found.length > 0) publish(...found);
        // The last run may have ended between an item's write and its copy's.
        for (const id of [...uncopied, ...found.map((item) => item.id)]) {
          if (items.get(id)?.syncedAt === null) await writeCopy(items.get(id));
        }
      }),

    /**
     * Changes an item's facts. `revise` is given the stored item, since another tab may have
     * changed it. Nothing is shown or sent unless the write succeeds.
     */
    commit: (id, revise) =>
      withWriteLock(async () => {
        const before = items.get(id)?.sealed ? items.get(id) : ((await read(id)) ?? items.get(id));
        const item = revise(before);
        if (item !== before) {
          await kept.setJson(keyOf(id), item);
          await writeCopy(item);
        }
        if (item) publish(item);
      }),

    /** Records progress, and says whether it was stored. If not, a request is merely repeated. */
    advance(id, changes) {
      if (!items.has(id)) return Promise.resolve(true);
      publish({ ...items.get(id), ...changes });
      return withWriteLock(async () => {
        if (items.has(id)) await kept.setJson(keyOf(id), items.get(id));
        return true;
      }).catch(() => false);
    },

    // Outside the write lock, since a write that holds it calls this to make room.
    async forget(recordId, expired) {
      const ids = expired.map(({ id }) => id);
      ids.forEach((id) => items.delete(id));
      onChange(expired, { gone: true });
      for (const id of ids) await kept.files.remove(copyOf(id));
      await kept.files.remove(attemptFolder(recordId));
      await kept.remove(ids.map(keyOf));
    },
  };
}
