import fs from 'node:fs/promises';
import sharp from 'sharp';
import { Refusal } from '../common/refusal.js';

// Each image is read once, so libvips' cache would only hold memory and open files.
sharp.cache(false);

const MAX_PIXELS = 16_000_000;
const HEAD_BYTES = 1024;

// Scanners put padding or lines of text before a PDF's header, and readers allow that. Other
// control characters there mean an archive that holds a PDF.
// eslint-disable-next-line no-control-regex
const PDF_START = /^\0*[^\0-\x08\x0e-\x1a]*%PDF-/;

const TYPE_MARKS = {
  'image/jpeg': (head) => head.startsWith('\xff\xd8\xff'),
  'image/png': (head) => head.startsWith('\x89PNG\r\n\x1a\n'),
  'application/pdf': (head) => PDF_START.test(head),
};

/** The type that a received file's first bytes show, whatever its sender called it, or null. */
export async function sniffType(file) {
  const handle = await fs.open(file.path);
  const { buffer } = await handle.read(Buffer.alloc(HEAD_BYTES)).finally(() => handle.close());
  const head = buffer.toString('latin1');
  return Object.keys(TYPE_MARKS).find((type) => TYPE_MARKS[type](head)) ?? null;
}

/** A document's type. The declared type is trusted only if it is none that `sniffType` can check. */
export const documentType = async (file) =>
  (await sniffType(file)) ??
  (Object.hasOwn(TYPE_MARKS, file.mimeType) ? 'application/octet-stream' : file.mimeType);

export const openImage = (source) => sharp(source, { limitInputPixels: MAX_PIXELS });

/** Gives a received image's type. It is decoded, since a cut-off JPEG has a sound header. */
export async function checkImage(file) {
  const mimeType = await sniffType(file);
  const decodes = () =>
    openImage(file.path)
      .resize(64, 64, { fit: 'fill' })
      .raw()
      .toBuffer()
      .catch(() => false);
  if (mimeType?.startsWith('image/') && (await decodes())) return mimeType;
  const message = 'The file must be a whole JPEG or PNG image of at most 16 megapixels.';
  throw new Refusal(400, 'bad_image', message);
}
