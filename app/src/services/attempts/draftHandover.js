import { earliestPhoto } from '#domain/attempts/draftRules.js';
import { awaitsFix } from '#domain/attempts/photoFix.js';

/** A draft's photos under the ids that they have in one of its attempts. */
const photosIn = ({ photoIds }, photos) =>
  photoIds
    ? photos
        .filter(({ id }) => photoIds[id])
        .map((photo) => ({ shotId: photo.id, ...photo, id: photoIds[photo.id] }))
    : photos;

/**
 * Hands a draft to the upload queue: its own attempt, and a companion for each other job ticked at
 * that door. The companions are written into the draft first, and queued after its own attempt. So
 * wherever a kill falls, either nothing is saved, or the next start can queue the rest.
 */
export function createDraftHandover({ records, files, queue, newId, onSealed }) {
  const unsealed = new Set();

  async function dropCompanionFiles(id) {
    for (const companion of records.get(id).companions) await files.removePhotos(companion.id);
  }

  async function planCompanions(id, form, others) {
    const { photos, companions: earlier } = records.get(id);
    if (others.length + earlier.length === 0) return;
    await dropCompanionFiles(id);
    const companions = others.map(({ job, ...own }) => ({
      id: newId(),
      job,
      form: { ...form, ...own },
      photoIds: Object.fromEntries(photos.map((photo) => [photo.id, newId()])),
    }));
    await records.store(id, { companions });
    for (const { id: attemptId, photoIds } of companions) {
      for (const [photoId, copyId] of Object.entries(photoIds)) {
        await files.copyPhoto({ attemptId: id, photoId }, { attemptId, photoId: copyId });
      }
    }
  }

  async function seal(id) {
    const { photos, companions } = records.get(id);
    if (!unsealed.delete(id)) return;
    onSealed(id);
    const { locationIssue } = earliestPhoto(photos);
    for (const attempt of [{ id }, ...companions]) {
      const fixes = photosIn(attempt, photos).map((photo) => [photo.id, photo.fix]);
      await queue.seal(attempt.id, { fixes: Object.fromEntries(fixes), locationIssue });
    }
  }

  const sealIfLocated = (id) => records.get(id).photos.some(awaitsFix) || seal(id);

  async function enqueue(id, attempts) {
    const { photos, corrects } = records.get(id);
    const { locationIssue, timeZone, priorSyncAt } = earliestPhoto(photos);
    const sealed = !photos.some(awaitsFix);
    for (const attempt of attempts) {
      await queue.save({
        id: attempt.id,
        job: attempt.job,
        corrects,
        form: { ...attempt.form, timeZone, priorSyncAt },
        photos: photosIn(attempt, photos),
        locationIssue,
        sealed,
      });
      records.update(id, { queued: true });
    }
    records.store(id, { ended: true });
    if (sealed) onSealed(id);
    else unsealed.add(id);
    sealIfLocated(id);
    files.removeOriginals(id);
  }

  /** Queues what is left of a draft whose own attempt is already in the queue. */
  const finish = (id) => enqueue(id, records.get(id).companions);

  return {
    sealIfLocated,
    dropCompanionFiles,
    finish,
    sealAll: () => Promise.all([...unsealed].map(seal)),

    /** `others` are the ticked jobs, each `{ job, addressId, notes }`. */
    async save(id, form, others) {
      if (records.get(id).queued) return finish(id);
      await planCompanions(id, form, others);
      const { job, companions } = records.get(id);
      return enqueue(id, [{ id, job, form }, ...companions]);
    },
  };
}
