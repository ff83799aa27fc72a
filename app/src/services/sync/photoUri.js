import { photoName } from './queue/items.js';

const thumbnailsUnderWay = new Map();

async function uriIfThere({ files }, name) {
  return (await files.size(name)) === null ? null : files.uri(name);
}

async function keep({ files }, name, download) {
  await files.write(name, await download);
  return files.uri(name);
}

// A row and a grid can want the same thumbnail at once.
function downloadThumbnail({ api, cache, user }, name, photoId) {
  const key = `${user.id} ${photoId}`;
  if (!thumbnailsUnderWay.has(key)) {
    const kept = keep(cache, name, api.downloadThumbnail(photoId));
    thumbnailsUnderWay.set(
      key,
      kept.finally(() => thumbnailsUnderWay.delete(key)),
    );
  }
  return thumbnailsUnderWay.get(key);
}

/**
 * A photo's URI on this device: the user's own file, else a copy downloaded into the cache. That
 * is a thumbnail unless the `full` photo is wanted, or is there already.
 */
export async function photoUri(account, { jobId, attemptId, photoId }, options = {}) {
  const { full, signal, onDownload } = options;
  const { api, kept, cache } = account;
  const copy = `jobs/${jobId}/photos/${photoId}.jpg`;
  const found =
    (await uriIfThere(kept, photoName(attemptId, photoId))) ?? (await uriIfThere(cache, copy));
  if (found) return found;
  if (full) {
    onDownload(photoId);
    return keep(cache, copy, api.downloadAttachment(photoId, { signal }));
  }
  const small = `jobs/${jobId}/photos/${photoId}-small.jpg`;
  return (await uriIfThere(cache, small)) ?? downloadThumbnail(account, small, photoId);
}
