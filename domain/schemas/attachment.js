import { LIMITS } from '../limits.js';
import * as field from './fields.js';

const ATTACHMENT_KINDS = ['document', 'photo', 'affidavit'];

export const maxBytesOf = (kind) => (kind === 'photo' ? LIMITS.photoBytes : LIMITS.documentBytes);

// A multipart form has no null, so senders write one of these for "no value".
const NO_VALUE = ['', 'null'];

const ofPhoto = (schema) =>
  schema.when('kind', ([kind], base) =>
    base.transform((value, sent) => (kind !== 'photo' || NO_VALUE.includes(sent) ? null : value)),
  );

/** The text fields that come before the file. */
export const attachmentSchema = field
  .record({
    id: field.id(),
    jobId: field.id(),
    kind: field.choice(ATTACHMENT_KINDS).required(field.REQUIRED),
    capturedAt: ofPhoto(field.stamp().nullable().default(null)).when('kind', ([kind], base) =>
      kind === 'photo' ? base.required(field.REQUIRED) : base,
    ),
    jobVersion: ofPhoto(field.wholeNumber().nullable().default(null)),
    lat: ofPhoto(field.latitude()),
    lng: ofPhoto(field.longitude()),
    accuracyM: ofPhoto(field.number().nullable().default(null)),
    mocked: ofPhoto(field.flag(false).nullable()),
  })
  .test(field.COORDINATE_PAIR);
