import { sundayState } from '../jobs/dontGo.js';
import { isHeld } from '../jobs/due.js';
import { attemptFormSchema } from '../schemas/attempt.js';
import { earliestPhoto, isBackdated, isClosed } from './draftRules.js';
import { stockPhrasesIn } from './phrases.js';
import { hasAttemptFrom } from './sameDoor.js';
import { describeService } from './service.js';
import { standingServices } from './standing.js';
import { verifyLocation } from './verification.js';

/** A service names a person and a manner, so it is for one job only, as is a correction. */
export const takesCompanions = ({ values, corrects }) => !corrects && values.outcome !== 'served';

/** The rows of `companionsAt` that Save would record. */
export const tickedOf = (draft, companions) =>
  takesCompanions(draft) ? companions.filter(({ ticked }) => ticked) : [];

/** The form as it would be saved, or else its `errors`, a message key for each field. */
export function checkForm({ job, photos, values }, address) {
  const fields = {
    ...values,
    ...(values.manner === 'posted' && { personServed: job.recipientName, personDescription: '' }),
    addressId: address?.id ?? '',
    photoIds: photos.map(({ id }) => id),
  };
  try {
    const options = { abortEarly: false, stripUnknown: true };
    return { form: attemptFormSchema.validateSync(fields, options), errors: {} };
  } catch ({ inner }) {
    return { errors: Object.fromEntries(inner.reverse().map((each) => [each.path, each.message])) };
  }
}

/** What each ticked job is saved with. Typed notes go only to jobs of the same client. */
export const companionsToSave = ({ job: { clientId } }, { notes }, ticked, t) =>
  ticked.map(({ job, addressId, current = job }) => ({
    job,
    addressId,
    notes: clientId && clientId === current.clientId ? notes : stockPhrasesIn(notes, t),
  }));

// The service that a correction replaces does not make the job "already served".
function isServedAlready(job, corrects) {
  const services = standingServices(job);
  return job.status === 'served' && !(services.length === 1 && services[0].id === corrects);
}

/**
 * What Save asks about first: a list of `{ kind, text }` from `describeService`, and of
 * `{ kind, …values }` for the form to word. `currentJob` is null once the job has left the phone.
 */
export function doubtsBeforeSave({ draft, currentJob, address, form, ticked }, now, t) {
  const { id, corrects, photos, queued } = draft;
  const photo = earliestPhoto(photos);
  const { unverifiedReason, distanceM } = verifyLocation(photo.fix, address);
  const service = describeService({ ...form, id, corrects }, currentJob ?? draft.job, t);
  const isSecond = service?.doubts.some(({ kind }) => kind === 'second_service');
  const state = service && sundayState(address, photo.capturedAt.slice(0, 10));
  const jobs = [currentJob, ...ticked.map(({ current }) => current)].filter(Boolean);
  const isNew = !corrects && !queued;
  return [
    unverifiedReason === 'too_far' && { kind: 'far', distanceM },
    ...jobs.map((job) => isHeld(job) && { kind: 'held', job }),
    ...jobs.map((job) => !isSecond && isServedAlready(job, corrects) && { kind: 'served', job }),
    ...jobs.map((job) => isNew && hasAttemptFrom(job, photos) && { kind: 'repeat', job }),
    ...(service?.doubts ?? []),
    state && { kind: 'sunday', state },
    !corrects && isBackdated(photos) && { kind: 'clock' },
    !corrects && isClosed(photos, now) && { kind: 'late' },
  ].filter(Boolean);
}
