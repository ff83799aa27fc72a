import pLimit from 'p-limit';
import { isWorthKeeping } from '#domain/attempts/draftRules.js';
import { StorageFullError } from '../storage/errors.js';

const PREFIX = 'draft/';

const toRecord = ({ id, job, corrects, startedAt, values, photos, companions }) => ({
  id,
  job,
  corrects,
  startedAt,
  values,
  companions,
  photos: photos.map(({ state, locating, ...photo }) => photo),
});

const fromRecord = ({ photos, ...draft }) => ({
  ...draft,
  unclaimed: true,
  photos: photos.map((photo) => ({ ...photo, state: 'storing', locating: false })),
});

/** The drafts in memory, each mirrored to one key in storage. */
export function createDraftRecords(kept, onChange) {
  const drafts = new Map();
  const unwritten = new Set();
  const serially = pLimit(1);

  function update(id, change) {
    drafts.set(id, { ...drafts.get(id), ...change });
    onChange(drafts.get(id));
  }

  const report = (id, error, otherwise) =>
    update(id, { problem: error instanceof StorageFullError ? 'storage_full' : otherwise });

  // A burst of keystrokes costs one write: each write stores the latest state.
  async function write(id) {
    if (!unwritten.delete(id)) return;
    const draft = drafts.get(id);
    if (draft.inOtherTab) return;
    if (isWorthKeeping(draft)) await kept.setJson(PREFIX + id, toRecord(draft));
    else await kept.remove([PREFIX + id]);
  }

  return {
    get: (id) => drafts.get(id),
    /** Changes a draft in memory only. */
    update,
    /** Sets the draft's `problem`, which the form explains. */
    report,

    /** Changes a draft and stores it. */
    store(id, change) {
      update(id, change);
      unwritten.add(id);
      return serially(() => write(id)).catch((error) => report(id, error, 'draft_not_stored'));
    },

    read: (id) => kept.getJson(PREFIX + id).then((record) => record && fromRecord(record)),
    storedIds: async () => (await kept.keys(PREFIX)).map((key) => key.slice(PREFIX.length)),
  };
}
