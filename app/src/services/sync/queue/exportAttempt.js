import { strToU8, zipSync } from 'fflate';
import { nullIfMissing, photoName } from './items.js';

/** A zip of an attempt's photos and facts. A photo that is gone is listed with no file. */
export async function exportAttempt(attempt, { kept, sha256 }) {
  const entries = {};
  const photos = [];
  for (const [index, photo] of attempt.photos.entries()) {
    const bytes = await kept.files.read(photoName(attempt.id, photo.id)).catch(nullIfMissing);
    const file = bytes && `photo-${index + 1}.jpg`;
    if (bytes) entries[file] = bytes;
    photos.push({ ...photo, file, sha256: bytes && (await sha256(bytes)) });
  }
  const { uploaded, unsentAmendment, awaitsJob, willRetry, exported, ...facts } = attempt;
  entries['attempt.json'] = strToU8(JSON.stringify({ ...facts, photos }, null, 2));

  const label = `attempt ${attempt.job.number.slice(0, 60)} ${attempt.attemptedAt.slice(0, 16)}`;
  return {
    fileName: `${label.replace(/[^a-z0-9]+/gi, '-')}.zip`,
    mimeType: 'application/zip',
    bytes: zipSync(entries, { level: 0 }),
  };
}
