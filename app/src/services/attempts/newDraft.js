import { snapshotOf } from '#domain/attempts/draftRules.js';
import { findDoor } from '#domain/attempts/sameDoor.js';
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
  attempt.photos.map(({ id, shotId = id, capturedAt, ...facts }) => {
    const { lat, lng, accuracyM, mocked } = facts;
    return {
      id: newId(),
      source: { attemptId: attempt.id, photoId: id },
      shotId,
      capturedAt: capturedAt ?? attempt.attemptedAt,
      timeZone: attempt.timeZone,
      priorSyncAt: attempt.priorSyncAt,
      fix: hasCoordinates(facts) ? { lat, lng, accuracyM, mocked } : null,
      locationIssue: attempt.locationIssue,
      locating: false,
      state: 'storing',
    };
  });

/** The ways to start a draft. None stores anything. */
export function draftStarters(newId) {
  const start = (job, draft) =>
    withDefaults({ id: newId(), job: snapshotOf(job), startedAt: Date.now(), ...draft });

  return {
    blank: (job) => start(job),

    /** For another job at the door of `attempt`, with its photos. */
    atSameDoor: (job, attempt) =>
      start(job, {
        photos: photosFrom(attempt, newId),
        values: { addressId: findDoor(job.addresses, attempt.address)?.id ?? '' },
      }),

    /** To replace `attempt`. `job` is null if it has left the phone. */
    correction(job, attempt) {
      const { address } = attempt;
      const others = job?.addresses.filter(({ id }) => id !== address.id) ?? [];
      const fields = Object.keys(BLANK_FORM).map((name) => [name, attempt[name]]);
      const values = Object.fromEntries(fields.filter(([, value]) => value || value === false));
      return start(
        { ...(job ?? attempt.job), addresses: [address, ...others] },
        {
          corrects: attempt.id,
          photos: photosFrom(attempt, newId),
          values: { ...values, addressId: address.id },
        },
      );
    },
  };
}
