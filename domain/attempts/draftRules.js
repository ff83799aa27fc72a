import { MINUTE_MS } from '../dates.js';
import { hasCoordinates, metersBetween } from '../geo/distance.js';
import { LIMITS } from '../limits.js';
import { VERIFIED_WITHIN_M } from './verification.js';

const DRAFT_OPEN_MS = 10 * MINUTE_MS;

/** The photo whose time and fix the attempt takes. */
export const earliestPhoto = (photos) =>
  photos.reduce(
    (first, photo) => (Date.parse(photo.capturedAt) < Date.parse(first.capturedAt) ? photo : first),
    photos[0],
  );

/**
 * Ten minutes after its earliest photo a draft takes no more, so that a morning photo never
 * verifies an evening visit. A clock set back that far closes it too.
 */
export const isClosed = (photos, now) =>
  photos.length > 0 &&
  Math.abs(now - Date.parse(earliestPhoto(photos).capturedAt)) >= DRAFT_OPEN_MS;

export const isCapturing = (photos) => photos.some((photo) => photo.state === 'taking');

/** Whether the shutter works now. It waits for the camera, but never for compression. */
export const takesPhoto = ({ photos, saving }, now) =>
  !saving &&
  photos.length < LIMITS.photosPerAttempt &&
  !isCapturing(photos) &&
  !isClosed(photos, now);

/** A job's only address, or the only one within 150 m of the fix. Otherwise null. */
export function preselectAddress(addresses, fix) {
  if (addresses.length === 1) return addresses[0];
  if (!hasCoordinates(fix)) return null;
  const near = addresses.filter(
    (address) => hasCoordinates(address) && metersBetween(fix, address) <= VERIFIED_WITHIN_M,
  );
  return near.length === 1 ? near[0] : null;
}

const TYPED_FIELDS = ['personServed', 'relationship', 'personDescription', 'notes'];

/** Each text that the user has entered in a draft's form. */
export const typedTexts = (values) =>
  TYPED_FIELDS.map((name) => values[name].trim()).filter(Boolean);

/** Whether a draft is still unfinished, and holds a photo or something typed. */
export const isWorthKeeping = ({ ended, photos, values }) =>
  !ended && (photos.length > 0 || typedTexts(values).length > 0);

const startOf = ({ startedAt = 0, photos }) =>
  Math.max(startedAt, photos.length > 0 ? Date.parse(earliestPhoto(photos).capturedAt) : 0);

export const newestDraftFirst = (a, b) => startOf(b) - startOf(a);

/**
 * The job that a draft is recorded against. It follows `current` until the first photo. From then
 * on it stays as it was at the door, since the office may edit, cancel or reassign it before Save,
 * and takes in only the addresses that were added in the field.
 */
export function jobOfDraft({ job, photos }, current) {
  if (!current) return job;
  if (photos.length === 0) return current;
  const addresses = [
    ...job.addresses.filter(({ addedBy }) => !addedBy),
    ...current.addresses.filter(({ addedBy }) => addedBy),
  ];
  return { ...job, addresses };
}
