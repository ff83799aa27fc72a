import { ImageManipulator, SaveFormat } from 'expo-image-manipulator';
import { LIMITS } from '#domain/limits.js';
import { discardTemporary, readTemporary } from './photoFile';

// Scaling while decoding keeps the full-size photo out of memory, and never enlarges a small one.
const BOUNDS = { maxWidth: LIMITS.photoLongEdgePx, maxHeight: LIMITS.photoLongEdgePx };
const QUALITY_STEP = 0.7;
const LOWEST_QUALITY = 0.05;

const endsAsJpeg = (bytes) => bytes[bytes.lastIndexOf(0xff) + 1] === 0xd9;

/** A temporary JPEG of the photo within the size limits, at `quality` (0 to 1) if that fits. */
export async function compressPhoto(uri, quality) {
  const context = ImageManipulator.manipulate(uri, BOUNDS);
  let image;
  try {
    image = await context.renderAsync();
    for (let compress = quality; compress >= LOWEST_QUALITY; compress *= QUALITY_STEP) {
      const saved = await image.saveAsync({ format: SaveFormat.JPEG, compress });
      const bytes = await readTemporary(saved.uri);
      const whole = endsAsJpeg(bytes);
      if (whole && bytes.length <= LIMITS.photoBytes) return saved.uri;
      await discardTemporary(saved.uri);
      // When the disk fills, Android saves part of the image and reports no error.
      if (!whole) throw new Error('The photo was cut off');
    }
    throw new Error('The photo does not compress to 1 MB');
  } finally {
    image?.release();
    context.release();
  }
}
