import { isWorthKeeping, jobOfDraft, snapshotOf, takesPhoto } from '#domain/attempts/draftRules.js';
import { findDoor } from '#domain/attempts/sameDoor.js';
import { ignoreFailure } from '../storage/accountStorage.js';
import { createDraftFiles } from './draftFiles.js';
import { createDraftHandover } from './draftHandover.js';
import { createDraftPhotos } from './draftPhotos.js';
import { createDraftRecords } from './draftRecords.js';
import { newCorrection, newDraft, photosFrom, withDefaults } from './newDraft.js';

/**
 * Attempts, from the first tap until the upload queue has them sealed. A draft is
 * `{ id, job, corrects, startedAt, values, photos, companions }`, and its id becomes the attempt's.
 * In memory it may also have a `problem`, and be:
 * - `unclaimed`: read from storage, where another tab may have changed it since
 * - `inOtherTab`, or `endedElsewhere` once that tab has saved or discarded it
 * - `saving`; `queued` once its own attempt is stored; `ended` once its companions are too
 */
export function createDrafts(account, { feed, compress, takeTabLock, newId, onChange }) {
  const { kept, queue, api, backendSyncAt } = account;
  const records = createDraftRecords(kept, onChange);
  const files = createDraftFiles(kept.files, compress, (id) => api.downloadAttachment(id));
  const photos = createDraftPhotos({
    records,
    files,
    feed,
    backendSyncAt,
    onLocated: (id) => handover.sealIfLocated(id),
  });
  const handover = createDraftHandover({ records, files, queue, newId, onSealed: photos.release });

  const claimed = new Set();
  let lastSave;

  function isEditable(id) {
    const draft = records.get(id);
    return draft && !draft.saving && !draft.ended && !draft.inOtherTab;
  }

  /** Takes in the form's copy of a draft, and says whether it may still be changed. */
  function open(draft) {
    if (!records.get(draft.id)) records.update(draft.id, draft);
    const known = records.get(draft.id);
    if (known.ended || known.queued || known.inOtherTab) return false;
    records.update(draft.id, { job: snapshotOf(jobOfDraft(known, draft.job)) });
    return true;
  }

  async function restore({ id, ...stored }) {
    const queued = await queue.has(id);
    records.update(id, withDefaults({ id, ...stored, queued }));
    // The app was killed between queueing this attempt and forgetting its draft.
    if (queued) await handover.finish(id).catch(() => photos.resume(id));
    else photos.resume(id);
  }

  const endedElsewhere = (id) => records.update(id, { ended: true, endedElsewhere: true });

  function onLockLost(id) {
    claimed.delete(id);
    if (!records.get(id).ended) records.update(id, { inOtherTab: true });
  }

  async function save(id, form, others) {
    records.update(id, { saving: true, problem: null });
    try {
      // The queue would keep what it has, and this form would be lost while seeming saved.
      if (!records.get(id).queued && (await queue.has(id))) endedElsewhere(id);
      else if (await photos.storeAll(id)) await handover.save(id, form, others);
    } catch (error) {
      const isLocked = error.name === 'CorrectionLockedError';
      records.report(id, error, isLocked ? 'correction_locked' : 'not_saved');
    }
    records.update(id, { saving: false });
    return records.get(id).ended === true && !records.get(id).endedElsewhere;
  }

  return {
    blank: (job) => newDraft(newId(), job),
    correction: (job, attempt) => newCorrection(job, attempt, newId),

    async load() {
      // One unreadable record does not hide the others.
      for (const id of await records.storedIds()) {
        await records.read(id).then(restore).catch(ignoreFailure);
      }
    },

    /** Makes this tab the only one that edits a draft, from where the last one left it. */
    async claim(draft) {
      const { id } = draft;
      if (claimed.has(id)) return;
      claimed.add(id);
      const known = records.get(id);
      if (!known) {
        records.store(id, draft);
        photos.resume(id);
      }
      await takeTabLock(`draft/${id}`, () => onLockLost(id));
      if (!known?.unclaimed && !known?.inOtherTab) return;
      const stored = await records.read(id).catch(() => records.get(id));
      if (stored && !(await queue.has(id))) await restore(stored);
      else if (!known.queued && isWorthKeeping(known)) endedElsewhere(id);
      records.update(id, { unclaimed: false, inOtherTab: false });
    },

    edit(draft, change) {
      if (!open(draft)) return;
      records.store(draft.id, { values: { ...records.get(draft.id).values, ...change } });
    },

    addPhoto(draft, capture) {
      if (open(draft) && takesPhoto(records.get(draft.id), Date.now())) {
        photos.add(draft.id, newId(), capture);
      }
    },

    /** Gives a draft with no photos those of an earlier attempt, and that door as its address. */
    reusePhotos(draft, attempt) {
      if (!open(draft) || records.get(draft.id).photos.length > 0) return;
      const addressId =
        draft.values.addressId || findDoor(draft.job.addresses, attempt.address)?.id;
      const values = { ...records.get(draft.id).values, addressId };
      records.store(draft.id, { problem: null, values, photos: photosFrom(attempt, newId) });
      photos.resume(draft.id);
    },

    // Here and in `discard`: photos that the queue has are no longer the draft's to delete.
    async removePhoto(id, photoId) {
      if (!(await queue.has(id)) && isEditable(id)) await photos.remove(id, photoId);
    },

    /**
     * Stores the attempt, and one for each of `others`: `{ job, addressId, notes }` at the same
     * door. Resolves to whether this call did so. If it failed, the draft says why.
     */
    async save(draft, form, others = []) {
      if (!isEditable(draft.id)) return false;
      open(draft);
      const snapshots = others.map((other) => ({ ...other, job: snapshotOf(other.job) }));
      lastSave = save(draft.id, form, snapshots);
      return lastSave;
    },

    /** Stops waiting for the fixes of saved attempts, so that they can be sent now. */
    async sealSaved() {
      await lastSave;
      await handover.sealAll();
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
