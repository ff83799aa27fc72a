import { jobOfDraft, takesPhoto } from '#domain/attempts/draftRules.js';
import { createDraftFiles } from './draftFiles.js';
import { createDraftHandover } from './draftHandover.js';
import { createDraftPhotos } from './draftPhotos.js';
import { createDraftRecords } from './draftRecords.js';

const BLANK_FORM = {
  addressId: '',
  outcome: '',
  personServed: '',
  personDescription: '',
  manner: '',
  relationship: '',
  notes: '',
  alsoFor: [],
  notifyClient: true,
};

const snapshotOf = ({ id, number, recipientName, version, status, addresses }) => ({
  id,
  number,
  recipientName,
  version,
  status,
  addresses,
});

// A draft stored by an earlier version may lack fields.
const withDefaults = (draft) => ({
  photos: [],
  companions: [],
  ...draft,
  values: { ...BLANK_FORM, ...draft.values },
});

/**
 * Attempts, from the first tap until the upload queue has them sealed. A draft is
 * `{ id, job, startedAt, values, photos, companions, problem, saving, ended }`, and its id becomes
 * the attempt's.
 */
export function createDrafts({ kept, queue, feed, compress, newId, onChange }) {
  const records = createDraftRecords(kept, onChange);
  const files = createDraftFiles(kept.files, compress);
  const photos = createDraftPhotos({
    records,
    files,
    feed,
    onLocated: (id) => handover.sealIfLocated(id),
  });
  const handover = createDraftHandover({ records, files, queue, newId, onSealed: photos.release });

  const isEditable = (id) => records.get(id) && !records.get(id).saving && !records.get(id).ended;

  function open(draft) {
    if (!records.get(draft.id)) records.update(draft.id, draft);
    const known = records.get(draft.id);
    if (!known.ended) records.update(draft.id, { job: snapshotOf(jobOfDraft(known, draft.job)) });
    return !known.ended;
  }

  return {
    /** Nothing is stored until the draft gets a photo or some text. */
    blank: (job) => withDefaults({ id: newId(), job: snapshotOf(job), startedAt: Date.now() }),

    async load() {
      for (const { id, ...stored } of await records.readStored()) {
        const queued = await queue.has(id);
        records.update(id, withDefaults({ id, ...stored }));
        // The app was killed between queueing this attempt and forgetting its draft.
        if (queued) await handover.finish(id).catch(() => photos.resume(id));
        else photos.resume(id);
      }
    },

    edit(draft, change) {
      if (open(draft))
        records.store(draft.id, { values: { ...records.get(draft.id).values, ...change } });
    },

    addPhoto(draft, capture) {
      if (open(draft) && takesPhoto(records.get(draft.id), Date.now())) {
        photos.add(draft.id, newId(), capture);
      }
    },

    /** Gives a draft with no photos those of an attempt that this phone holds. */
    reusePhotos(draft, attempt) {
      if (!open(draft) || records.get(draft.id).photos.length > 0) return;
      attempt.photos.forEach((photo) => photos.reuse(draft.id, newId(), attempt, photo));
    },

    // Here and in `discard`: another browser tab may have saved the draft, and its photos with it.
    async removePhoto(id, photoId) {
      if (!(await queue.has(id)) && isEditable(id)) await photos.remove(id, photoId);
    },

    /**
     * Stores the attempt, and one for each of `others`: `{ job, addressId }` at the same door.
     * Resolves to whether this call did so. If it failed, the draft says why.
     */
    async save(draft, form, others = []) {
      const { id } = draft;
      if (!isEditable(id)) return false;
      open(draft);
      const snapshots = others.map((other) => ({ ...other, job: snapshotOf(other.job) }));
      records.update(id, { saving: true, problem: null });
      try {
        if (await photos.storeAll(id)) await handover.save(id, form, snapshots);
      } catch (error) {
        records.report(id, error, 'not_saved');
      }
      records.update(id, { saving: false });
      return records.get(id).ended === true;
    },

    async discard(id) {
      if (!isEditable(id)) return;
      records.store(id, { ended: true });
      await photos.settle(id);
      photos.release(id);
      await files.removeOriginals(id);
      if (await queue.has(id)) return;
      await files.removePhotos(id);
      await handover.dropCompanionFiles(id);
    },

    /** A zip of a draft that has photos, for a user who can no longer save it. */
    async export(id) {
      await photos.storeAll(id);
      return queue.exportDraft(records.get(id));
    },

    stop: photos.releaseAll,
  };
}
