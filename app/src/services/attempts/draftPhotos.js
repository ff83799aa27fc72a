import { localStamp } from '#domain/dates.js';
import { localZone } from '#domain/timeZones.js';
import { followPhoto } from './followPhoto.js';

/**
 * Stores each photo of a draft and gives it its fix. A photo's `state` goes from 'taking'
 * through 'storing' to 'ready' or 'failed'. `onLocated(id)` follows each change of a fix.
 */
export function createDraftPhotos({ records, files, feed, backendSyncAt, onLocated }) {
  // By photo id: the promise of its storing, the camera's temporary file, and its unsubscribe.
  const work = new Map();
  const temporaryUris = new Map();
  const stopLocating = new Map();

  const photosOf = (id) => records.get(id).photos;
  const inState = (id, state) => photosOf(id).filter((photo) => photo.state === state);
  const withChange = (id, photoId, change) => ({
    photos: photosOf(id).map((photo) => (photo.id === photoId ? { ...photo, ...change } : photo)),
  });

  function release(photoId) {
    stopLocating.get(photoId)?.();
    [work, temporaryUris, stopLocating].forEach((byPhoto) => byPhoto.delete(photoId));
  }

  function drop(id, photoId, problem) {
    release(photoId);
    return records.store(id, {
      problem,
      photos: photosOf(id).filter((photo) => photo.id !== photoId),
    });
  }

  async function store(id, photoId) {
    const source = photosOf(id).find((photo) => photo.id === photoId)?.source;
    const setState = (state) => records.update(id, withChange(id, photoId, { state }));
    setState('storing');
    try {
      if (source) await files.copyPhoto(source, { attemptId: id, photoId });
      if (temporaryUris.has(photoId))
        await files.keepOriginal(id, photoId, temporaryUris.get(photoId));
      temporaryUris.delete(photoId);
      if (await files.finish(id, photoId)) setState('ready');
      else await drop(id, photoId, 'photo_missing');
    } catch (error) {
      setState('failed');
      records.report(id, error, source ? 'photo_not_copied' : 'photo_not_stored');
    }
  }

  async function take(id, photoId, capture) {
    try {
      temporaryUris.set(photoId, await capture());
    } catch {
      await drop(id, photoId, 'capture_failed');
      return files.makeRoom().catch((error) => records.report(id, error, 'capture_failed'));
    }
    return store(id, photoId);
  }

  const settle = (id) => Promise.all(photosOf(id).map((photo) => work.get(photo.id)));

  const restart = (id, state) =>
    inState(id, state).forEach((photo) => work.set(photo.id, store(id, photo.id)));

  return {
    settle,

    /** `capture` resolves to the camera's temporary file. The photo's time is that of this call. */
    add(id, photoId, capture) {
      const time = Date.now();
      const photo = {
        id: photoId,
        capturedAt: localStamp(time),
        timeZone: localZone(),
        priorSyncAt: backendSyncAt(),
        state: 'taking',
      };
      records.update(id, { problem: null, photos: [...photosOf(id), photo] });
      const stop = followPhoto(feed, time, (place) => {
        records.store(id, withChange(id, photoId, place));
        onLocated(id);
      });
      stopLocating.set(photoId, stop);
      work.set(photoId, take(id, photoId, capture));
    },

    async remove(id, photoId) {
      await drop(id, photoId, null);
      await files.removePhoto(id, photoId);
    },

    /** Stores the photos that a kill interrupted, and copies those with a `source`. */
    resume: (id) => restart(id, 'storing'),

    /** Whether every photo is on disk, after one more try for those that failed. */
    async storeAll(id) {
      const count = photosOf(id).length;
      await settle(id);
      restart(id, 'failed');
      await settle(id);
      return inState(id, 'ready').length === count;
    },

    release: (id) => photosOf(id).forEach((photo) => release(photo.id)),

    releaseAll: () => [...stopLocating.keys()].forEach(release),
  };
}
