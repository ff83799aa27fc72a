import { declaredStamp, isMailingTooEarly } from '../affidavit/declared.js';
import { affidavitRefusal } from '../affidavit/rules.js';
import * as field from './fields.js';

const ifMailed = (schema) =>
  field.freeText().when('mailed', ([mailed], text) => (mailed ? schema : text));

const listed = (job, attemptIds) => job.attempts.filter(({ id }) => attemptIds.includes(id));

/** What is wrong with a time of service that the signer typed, as a message key, or null. */
export function declaredTimeError(attempt, typed) {
  if (!typed?.trim()) return null;
  const stamp = declaredStamp(attempt, typed);
  if (!stamp) return 'validation.clockTime';
  return Date.parse(stamp) > Date.now() ? 'validation.timeToCome' : null;
}

/** What the signer may add to the record before signing. */
export const affidavitFormSchema = (job, userId, today) =>
  field.record({
    court: field.freeText(),
    caseTitle: field.freeText(),
    caseNumber: field.freeText(),
    recipientName: field.requiredText(),
    papers: field.freeText(),
    statement: field.freeText(),
    mailedOn: ifMailed(
      field
        .day()
        .required('validation.mailingDay')
        .test('past', 'validation.dayToCome', (day) => !day || day <= today)
        .test('timely', 'validation.mailingTooEarly', (day, { parent }) => {
          const attempts = listed(job, parent.attemptIds);
          return attempts.length === 0 || !isMailingTooEarly(day, attempts);
        }),
    ),
    times: field.record().test('times', (times, { parent, createError }) => {
      const message = listed(job, parent.attemptIds)
        .map((attempt) => declaredTimeError(attempt, times[attempt.id]))
        .find(Boolean);
      return message ? createError({ message }) : true;
    }),
    mailedTo: ifMailed(field.requiredText('validation.mailingAddress')),
    attemptIds: field.list(field.id()).test('signable', (ids, { createError }) => {
      const refusal = affidavitRefusal(job, userId, ids);
      return refusal ? createError({ message: `affidavitRefusal.${refusal}` }) : true;
    }),
  });

export const affidavitSchema = field.record({
  id: field.id(),
  jobId: field.id(),
  attemptIds: field.list(field.id()).required(field.REQUIRED).min(1, field.REQUIRED),
  signedAt: field.stamp().required(field.REQUIRED),
  attachmentId: field.id(),
  signatureId: field.id().notRequired(),
  jobVersion: field.wholeNumber().notRequired(),
});

const detail = () => field.optionalText().max(200, 'validation.lineTooLong');

/** What prints under a signature. */
export const signerDetailsSchema = field.record({
  businessAddress: detail(),
  phone: detail(),
  licenseNumber: detail(),
});

export const signatureSchema = field.record({ id: field.id() });
