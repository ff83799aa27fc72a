import { photoName, shotOf } from '../items.js';

const sendsByShot = new WeakMap();

/** Runs `send` after others of the same shot, so that only the first has to upload the bytes. */
function afterSameShot(store, photo, send) {
  if (!sendsByShot.has(store)) sendsByShot.set(store, new Map());
  const sends = sendsByShot.get(store);
  const shot = shotOf(photo);
  const sent = (sends.get(shot) ?? Promise.resolve()).then(send, send);
  sends.set(shot, sent);
  return sent.finally(() => sends.get(shot) === sent && sends.delete(shot));
}

const uploadedTwins = (store, photo) =>
  store
    .all()
    .flatMap(({ photos = [], uploadedIds = [] }) =>
      photos.filter(({ id }) => uploadedIds.includes(id)),
    )
    .filter((other) => other.id !== photo.id && shotOf(other) === shotOf(photo));

async function copyOrUpload(item, photo, { api, kept, store }) {
  const { shotId, ...facts } = photo;
  const fields = { jobId: item.job.id, jobVersion: item.body.jobVersion, kind: 'photo', ...facts };
  for (const twin of uploadedTwins(store, photo)) {
    try {
      return await api.copyPhoto(twin.id, fields);
    } catch (error) {
      // A restored backend can lack photos that it once acknowledged.
      if (error.code !== 'not_found') throw error;
    }
  }
  const description = { fileName: `${photo.id}.jpg`, mimeType: 'image/jpeg' };
  const filePart = await kept.files.uploadPart(photoName(item.id, photo.id), description);
  return api.uploadAttachment(fields, filePart);
}

/** Gets one of an attempt's photos to the backend, and notes that in the item's `uploadedIds`. */
export const sendPhoto = (item, photo, tools) =>
  afterSameShot(tools.store, photo, async () => {
    await copyOrUpload(item, photo, tools);
    await tools.store.advance(item.id, { uploadedIds: [...item.uploadedIds, photo.id] });
  });
