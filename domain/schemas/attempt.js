import { MANNERS, OUTCOMES, isThroughAnother } from '../attempts/outcomes.js';
import { LOCATION_ISSUES } from '../attempts/verification.js';
import { LIMITS } from '../limits.js';
import * as field from './fields.js';

const ZONE_NAME_LENGTH = 64;

const optionalStamp = () => field.stamp().nullable().default(null);

const whenServed = (schema, refine = (served) => served) =>
  schema.when('outcome', ([outcome], base) =>
    outcome === 'served' ? refine(base) : base.transform(() => null),
  );

/** What the user fills in at the door. */
export const attemptFormSchema = field.record({
  addressId: field.id('validation.addressRequired'),
  photoIds: field
    .list(field.id())
    .required('validation.photoRequired')
    .min(1, 'validation.photoRequired')
    .max(LIMITS.photosPerAttempt, 'validation.tooManyPhotos')
    .test(
      'distinct',
      'validation.repeated',
      (ids = []) => new Set(ids).size === (ids?.length ?? 0),
    ),
  outcome: field.choice(OUTCOMES).required('validation.outcomeRequired'),
  personServed: whenServed(field.optionalText(), (name) =>
    name.required('validation.personServedRequired'),
  ),
  personDescription: whenServed(field.optionalText()),
  manner: whenServed(field.optionalChoice(MANNERS)),
  relationship: field
    .optionalText()
    .when('manner', ([manner], base) =>
      isThroughAnother(manner) ? base : base.transform(() => null),
    ),
  notes: field.freeText(),
  notifyClient: field.flag(true),
});

/** The form, plus what the phone adds to it. */
export const attemptSchema = attemptFormSchema
  .shape({
    id: field.id(),
    jobId: field.id(),
    jobVersion: field.wholeNumber().nullable().default(null),
    attemptedAt: field.stamp().required(field.REQUIRED),
    // Not checked against this machine's zones: a newer phone's attempt must still get in.
    timeZone: field.optionalText().max(ZONE_NAME_LENGTH, 'validation.timeZone'),
    deviceLat: field.latitude(),
    deviceLng: field.longitude(),
    accuracyM: field.number().nullable().default(null),
    mocked: field.flag(false),
    locationIssue: field.optionalChoice(LOCATION_ISSUES),
    priorSyncAt: optionalStamp(),
    corrects: field.id().notRequired().min(1, 'validation.id').default(null),
    correctedAt: optionalStamp(),
  })
  .test(
    'coordinates',
    'validation.coordinatePair',
    (attempt) => (attempt?.deviceLat === null) === (attempt?.deviceLng === null),
  );

/** What a phone knows of an attempt from a backend that has since been restored. */
export const beforeRestoreSchema = field.record({
  gpsVerified: field.flag(false),
  notices: field
    .list(field.record({ clientEmail: field.email(), sentAt: optionalStamp() }).required())
    .default([]),
});

export const noteFormSchema = field.record({ notes: field.freeText() });

export const noteEditSchema = noteFormSchema.shape({
  id: field.id(),
  editedAt: field.stamp().required(field.REQUIRED),
});

export const withdrawalFormSchema = field.record({
  reason: field.requiredText('validation.withdrawalReasonRequired'),
});

/** `at` is when it was done on the phone, which may have been offline. */
export const withdrawalSchema = withdrawalFormSchema.shape({
  id: field.id(),
  at: optionalStamp(),
});

export const noticeSchema = field.record({
  id: field.id(),
  attemptId: field.id(),
  type: field.optionalChoice(['attempt_recorded', 'served']),
});
