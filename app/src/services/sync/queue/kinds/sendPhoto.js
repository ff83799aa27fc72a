import pLimit from 'p-limit';
import { photoName, shotOf } from '../items.js';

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
export function sendPhoto(item, photo, tools) {
  const { store, shotLocks } = tools;
  // Photos of one shot go one after another, so that only the first has to upload the bytes.
  if (!shotLocks.has(shotOf(photo))) shotLocks.set(shotOf(photo), pLimit(1));
  return shotLocks.get(shotOf(photo))(async () => {
    await copyOrUpload(item, photo, tools);
    await store.advance(item.id, { uploadedIds: [...item.uploadedIds, photo.id] });
  });
}
