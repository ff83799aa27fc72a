import { MINUTE_MS } from '../dates.js';
import { LIMITS } from '../limits.js';
import { clockFault } from './clock.js';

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

/** Whether the earliest photo is dated before the sync that came before it: the clock is wrong. */
export function isBackdated(photos) {
  const { capturedAt, priorSyncAt } = earliestPhoto(photos) ?? {};
  return clockFault({ attemptedAt: capturedAt, priorSyncAt }) !== null;
}

export const isCapturing = (photos) => photos.some((photo) => photo.state === 'taking');

/** Whether the shutter works now. It waits for the camera, but never for compression. */
export const takesPhoto = ({ photos, saving, corrects }, now) =>
  !saving &&
  !corrects &&
  photos.length < LIMITS.photosPerAttempt &&
  !isCapturing(photos) &&
  !isClosed(photos, now);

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

/** What a draft stores of its job. */
export function snapshotOf({ id, number, recipientName, clientId, version, status, addresses }) {
  return { id, number, recipientName, clientId, version, status, addresses };
}

/**
 * The job that a draft is recorded against. It follows `current` until the first photo. From then
 * on it stays as it was at the door, since the office may edit, cancel or reassign it before Save.
 * It gains new addresses, and keeps those that the office retired and the one that was chosen.
 */
export function jobOfDraft({ job, photos, values }, current) {
  if (!current) return { attempts: [], ...job };
  if (photos.length === 0) return current;
  const retired = job.addresses.filter(
    ({ id, addedBy }) =>
      (!addedBy || id === values.addressId) && !current.addresses.some((other) => other.id === id),
  );
  const { clientId, attempts } = current;
  return { ...job, clientId, attempts, addresses: [...retired, ...current.addresses] };
}
