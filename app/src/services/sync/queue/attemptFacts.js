import { earliestPhoto } from '#domain/attempts/draftRules.js';
import { verifyAttempt } from '#domain/attempts/verification.js';
import { hasCoordinates } from '#domain/geo/distance.js';
import { attemptFormSchema, attemptSchema } from '#domain/schemas/attempt.js';
import { inheritedBy } from './correction.js';
import { labelOf } from './items.js';

// A broken fix counts as none, so that it can never stop a save.
function withFix({ id, shotId, capturedAt }, fix) {
  const { lat = null, lng = null, accuracyM, mocked } = hasCoordinates(fix) ? fix : {};
  const accuracy = Number.isFinite(accuracyM) ? accuracyM : null;
  const photo = { id, capturedAt, lat, lng, accuracyM: accuracy, mocked: mocked === true };
  return shotId ? { ...photo, shotId } : photo;
}

// The attempt takes the time and fix of its earliest photo.
function factsOf(fields, photos, shown, inherited) {
  const first = earliestPhoto(photos);
  const body = attemptSchema.validateSync(
    {
      ...fields,
      photoIds: photos.map(({ id }) => id),
      attemptedAt: first.capturedAt,
      deviceLat: first.lat,
      deviceLng: first.lng,
      accuracyM: first.accuracyM,
      mocked: first.mocked,
      ...inherited,
    },
    { stripUnknown: true },
  );
  return { body, photos, attempt: { ...shown, ...body, ...verifyAttempt(body, shown.address) } };
}

export function attemptFacts(input, context) {
  const { id, job, form, corrects, locationIssue, sealed = true } = input;
  const { user } = context;
  const { photos, fields: inherited } = corrects ? inheritedBy(input, context) : input;
  const fields = { ...form, id, jobId: job.id, jobVersion: job.version, locationIssue };
  const shown = {
    serverId: user.id,
    serverName: user.displayName,
    address: job.addresses.find((address) => address.id === form.addressId),
    receivedAt: null,
    notesEditedAt: null,
    clockOffsetS: null,
    flags: [],
    notices: [],
  };
  const located = photos.map((photo) => withFix(photo, photo.fix));
  const facts = factsOf(fields, located, shown, inherited);
  return { job, sealed: sealed || Boolean(corrects), uploadedIds: [], ...facts };
}

/** Whether a stored item says what this input says, in its form and photos. */
export function hasSameFacts({ body }, { form, photos }) {
  const filled = { ...form, photoIds: photos.map(({ id }) => id) };
  return Object.entries(attemptFormSchema.cast(filled, { stripUnknown: true })).every(
    ([name, value]) => JSON.stringify(value) === JSON.stringify(body[name] ?? null),
  );
}

/** A draft with photos, in the shape of an attempt. Its form may be incomplete. */
export function draftAsAttempt({ id, job, values, photos }, user) {
  return {
    ...values,
    id,
    draft: true,
    job: labelOf(job),
    serverName: user.displayName,
    address: job.addresses.find((address) => address.id === values.addressId) ?? null,
    attemptedAt: earliestPhoto(photos).capturedAt,
    photos: photos.map((photo) => withFix(photo, photo.fix)),
  };
}

export function sealedItem(item, { fixes = {}, locationIssue = item.body.locationIssue }) {
  const photos = item.photos.map((photo) =>
    fixes[photo.id] ? withFix(photo, fixes[photo.id]) : photo,
  );
  return {
    ...item,
    ...factsOf({ ...item.body, locationIssue }, photos, item.attempt),
    sealed: true,
  };
}
