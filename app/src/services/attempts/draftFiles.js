import pLimit from 'p-limit';
import { attemptFolder, photoName } from '../sync/queue/items.js';

const ROOM_FOR_A_PHOTO = { name: 'drafts/room', bytes: 6_000_000 };

const originalsOf = (draftId) => `drafts/${draftId}`;
const originalName = (draftId, photoId) => `${originalsOf(draftId)}/${photoId}.jpg`;

/**
 * A draft's photos on disk. The camera's original is kept first, so that a kill during compression
 * loses nothing; the compressed photo goes where the upload queue expects it.
 */
export function createDraftFiles(files, compress, download) {
  // One photo at a time, since decoding takes tens of megabytes. Removals wait in the same line.
  const serially = pLimit(1);
  const exists = async (name) => (await files.size(name)) !== null;

  // The camera and the compressor write their own files, and don't say when the disk is full. A
  // test write through our storage evicts cached jobs, or rejects with StorageFullError.
  async function makeRoom() {
    await files.write(ROOM_FOR_A_PHOTO.name, new Uint8Array(ROOM_FOR_A_PHOTO.bytes));
    await files.remove(ROOM_FOR_A_PHOTO.name);
  }

  const compressed = (uri) =>
    compress(uri).catch(async () => {
      await makeRoom();
      return compress(uri);
    });

  return {
    makeRoom,

    keepOriginal: (draftId, photoId, uri) => files.adopt(uri, originalName(draftId, photoId)),

    /**
     * Each attempt has files of its own, so that deleting one's never affects another. A photo
     * that is no longer on this phone is downloaded. Idempotent.
     */
    async copyPhoto(from, to) {
      const [source, copy] = [from, to].map((each) => photoName(each.attemptId, each.photoId));
      if (await exists(copy)) return;
      const bytes = await ((await exists(source)) ? files.read(source) : download(from.photoId));
      await files.write(copy, bytes);
    },

    /** Resolves to false if nothing of the photo is on disk. Idempotent. */
    finish: (draftId, photoId) =>
      serially(async () => {
        const original = originalName(draftId, photoId);
        const name = photoName(draftId, photoId);
        if (!(await exists(name))) {
          if (!(await exists(original))) return false;
          await files.adopt(await compressed(await files.uri(original)), name);
        }
        await files.remove(original);
        return true;
      }),

    removePhoto: (draftId, photoId) =>
      serially(async () => {
        await files.remove(originalName(draftId, photoId));
        await files.remove(photoName(draftId, photoId));
      }),

    removeOriginals: (draftId) => serially(() => files.remove(originalsOf(draftId))),

    removePhotos: (draftId) => serially(() => files.remove(attemptFolder(draftId))),
  };
}
