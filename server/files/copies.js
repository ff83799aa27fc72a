import path from 'node:path';
import { LRUCache } from 'lru-cache';
import pLimit from 'p-limit';
import { Refusal } from '../common/refusal.js';
import { openImage } from './content.js';

const THUMBNAIL_PX = 480;

const copies = new LRUCache({ maxSize: 48_000_000, sizeCalculation: ({ length }) => length });

// A share page asks for all its photos at once, so its visitors queue apart from the app's users.
// Each queue draws one photo at a time, which leaves worker threads free for uploads.
const visitorsQueue = pLimit(1);
const appQueue = pLimit(1);

/**
 * Gives a function that makes a JPEG copy of a photo (its attachments row) with `draw`, and keeps it
 * for the next caller. Given a `reply`, it draws nothing for a caller who left while waiting.
 */
export const photoCopier =
  (name, draw) =>
  async (context, photo, { reply, visitor = false } = {}) => {
    const key = `${name} ${photo.id}`;
    async function drawIfWanted() {
      if (reply?.raw.destroyed) throw new Refusal(408, 'abandoned', 'The caller has gone.');
      const bytes = copies.get(key) ?? (await draw(context, photo));
      copies.set(key, bytes);
      return bytes;
    }
    return {
      fileName: `${path.parse(photo.fileName).name}-${name}.jpg`,
      mimeType: 'image/jpeg',
      bytes: copies.get(key) ?? (await (visitor ? visitorsQueue : appQueue)(drawIfWanted)),
    };
  };

export const thumbnailOf = photoCopier('thumbnail', (context, photo) =>
  openImage(context.files.pathOf(photo.storageKey))
    .autoOrient()
    .resize(THUMBNAIL_PX, THUMBNAIL_PX, { fit: 'inside', withoutEnlargement: true })
    .jpeg({ quality: 50 })
    .toBuffer(),
);
