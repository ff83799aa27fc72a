import pLimit from 'p-limit';
import { ignoreFailure } from '../storage/accountStorage.js';
import { BrokenDownloadError } from './documentFiles.js';

const AT_ONCE = 3;

export const exhibitFolder = (jobId) => `jobs/${jobId}/exhibit`;

const isWholeJpeg = (bytes) => bytes[bytes.length - 2] === 0xff && bytes[bytes.length - 1] === 0xd9;

// Cached, space allowing, so that an edit or a dropped signal does not fetch it again.
async function exhibitPhoto({ api, cache: { files } }, jobId, id, signal) {
  const name = `${exhibitFolder(jobId)}/${id}.jpg`;
  const kept = await files.read(name).catch(ignoreFailure);
  if (kept) return kept;
  const jpeg = await api.downloadExhibitPhoto(id, { signal });
  if (!isWholeJpeg(jpeg)) throw new BrokenDownloadError();
  await files.write(name, jpeg).catch(ignoreFailure);
  return jpeg;
}

/** The backend's small stamped copies of these photos, by id. `onProgress` ends with null. */
export async function exhibitPhotos(account, jobId, ids, { onProgress, signal }) {
  const limit = pLimit(AT_ONCE);
  const photos = {};
  async function add(id, index) {
    onProgress({ position: index + 1, total: ids.length });
    photos[id] = await exhibitPhoto(account, jobId, id, signal);
  }
  try {
    await limit.map(ids, add);
    return photos;
  } finally {
    limit.clearQueue();
    onProgress(null);
  }
}
