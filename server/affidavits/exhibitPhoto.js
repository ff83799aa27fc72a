import { EXHIBIT } from '#domain/affidavit/facts.js';
import { openImage } from '../files/content.js';
import { stampedPhoto } from '../files/stamp.js';

// About 150 dots an inch when it fills a page.
const EDGE_PX = 1100;
const QUALITY = 68;

/** A photo's stamped copy, made small enough that a whole exhibit can be mailed and filed. */
export async function exhibitPhoto(context, photo) {
  const stamped = await stampedPhoto(context, photo);
  for (let edge = EDGE_PX; ; edge = Math.round(edge * 0.8)) {
    const bytes = await openImage(stamped.bytes)
      .resize(edge, edge, { fit: 'inside', withoutEnlargement: true })
      .jpeg({ quality: QUALITY })
      .toBuffer();
    if (bytes.length <= EXHIBIT.photoBytes) return { ...stamped, bytes };
  }
}
