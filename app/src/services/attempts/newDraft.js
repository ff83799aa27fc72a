import { snapshotOf } from '#domain/attempts/draftRules.js';
import { hasCoordinates } from '#domain/geo/distance.js';

const BLANK_FORM = {
  addressId: '',
  outcome: '',
  personServed: '',
  personDescription: '',
  manner: '',
  relationship: '',
  setAside: null,
  notes: '',
  alsoFor: [],
  tickedJobs: {},
  notifyClient: true,
};

/** A draft stored by an earlier version may lack fields. */
export const withDefaults = (draft) => ({
  photos: [],
  companions: [],
  ...draft,
  values: { ...BLANK_FORM, ...draft.values },
});

/** A saved attempt's photos for a draft, with their times and fixes, still to be copied. */
export const photosFrom = (attempt, newId) =>
  attempt.photos.map(({ id, shotId = id, capturedAt, lat, lng, accuracyM, mocked }) => ({
    id: newId(),
    source: { attemptId: attempt.id, photoId: id },
    shotId,
    capturedAt: capturedAt ?? attempt.attemptedAt,
    timeZone: attempt.timeZone,
    priorSyncAt: attempt.priorSyncAt,
    fix: hasCoordinates({ lat, lng }) ? { lat, lng, accuracyM, mocked } : null,
    locationIssue: attempt.locationIssue,
    state: 'storing',
  }));

/** A draft that is not stored until it has a photo or some text. */
export const newDraft = (id, job, contents) =>
  withDefaults({ id, job: snapshotOf(job), startedAt: Date.now(), ...contents });

/** A draft to replace `attempt`. `job` is null if it has left the phone. */
export function newCorrection(job, attempt, newId) {
  const { address } = attempt;
  const addresses = [address, ...(job?.addresses ?? []).filter(({ id }) => id !== address.id)];
  const values = Object.entries(BLANK_FORM).map(([name, blank]) => [name, attempt[name] ?? blank]);
  const jobAtDoor = { ...(job ?? attempt.job), addresses };
  return newDraft(newId(), jobAtDoor, {
    corrects: attempt.id,
    photos: photosFrom(attempt, newId),
    values: Object.fromEntries(values),
  });
}
