import pLimit from 'p-limit';
import { nullIfMissing, photoName, shotOf } from '../items.js';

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

/** Sends the photos that are not among the item's `uploadedIds`, and says whether all now are. */
export async function sendPhotos(item, tools) {
  const { store, shotLocks } = tools;
  let { uploadedIds } = item;
  for (const photo of item.photos.filter(({ id }) => !item.uploadedIds.includes(id))) {
    // Photos of one shot go one after another, so that only the first has to upload the bytes.
    if (!shotLocks.has(shotOf(photo))) shotLocks.set(shotOf(photo), pLimit(1));
    await shotLocks.get(shotOf(photo))(async () => {
      // The backend may have a missing one from an earlier try, and will say so if not.
      if (!(await copyOrUpload(item, photo, tools).catch(nullIfMissing))) return;
      uploadedIds = [...uploadedIds, photo.id];
      await store.advance(item.id, { uploadedIds });
    });
  }
  return uploadedIds.length === item.photos.length;
}
