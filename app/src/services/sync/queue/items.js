import { MissingFileError } from '../../storage/errors.js';

// An item is one request that must reach the backend. A record is what items are about, such as an
// attempt: one item makes it, and later ones amend it. kinds/table.js lists the kinds of item.

export const attemptFolder = (attemptId) => `attempts/${attemptId}`;
export const photoName = (attemptId, photoId) => `${attemptFolder(attemptId)}/${photoId}.jpg`;

export const nullIfMissing = (error) =>
  error instanceof MissingFileError ? null : Promise.reject(error);

/** Attempts can share a shot: each has it as a photo of its own, with one `shotId`. */
export const shotOf = ({ id, shotId }) => shotId ?? id;

/** What an item keeps of its job, which may leave the phone before the item does. */
export const labelOf = ({ id, number, recipientName }) => ({ id, number, recipientName });

/** Whether the item will go by itself. */
export const isPending = (item) => item.syncedAt === null && !item.refusal && !item.dismissedAt;

/** The backend's copy of the attempt that an item is about, if the job has it. */
export const copyOn = (job, item) => job.attempts.find(({ id }) => id === item.attempt.id);
