import { addDays } from '../dates.js';
import { parseFee } from '../offers/fee.js';
import * as field from './fields.js';

export const OFFER_LINE_LENGTH = 200;

// Strangers fill in this form, and its one-line fields end up on cards and in subjects.
const oneLine = (schema) =>
  schema
    .transform((text) => (typeof text === 'string' ? text.replace(/\s+/g, ' ') : text))
    .max(OFFER_LINE_LENGTH, 'validation.lineTooLong');

const requiredLine = () => oneLine(field.requiredText());

export const dueDayRange = (today) => ({ min: today, max: addDays(today, 2 * 365) });

/** The public form, as typed. `today` is the day in the company's time zone. */
export const offerFormSchema = (today) =>
  field.record({
    fromName: requiredLine(),
    fromEmail: field.email().required(field.REQUIRED),
    recipientName: requiredLine(),
    serviceType: requiredLine(),
    description: field.freeText(),
    line1: requiredLine(),
    line2: oneLine(field.optionalText()),
    city: requiredLine(),
    region: requiredLine(),
    postalCode: requiredLine().matches(field.ZIP_CODE, {
      message: 'validation.zipCode',
      excludeEmptyString: true,
    }),
    dueDate: field
      .day()
      .transform((day) => day || undefined)
      .required(field.REQUIRED)
      .test('ahead', 'validation.dayPassed', (day) => !day || day >= today)
      .test('near', 'validation.dayTooFar', (day) => !day || day <= dueDayRange(today).max),
    fee: field
      .requiredText()
      .test('dollars', 'validation.fee', (text) => !text || parseFee(text) !== null),
  });

export const acceptOfferSchema = field.record({
  assigneeId: field.id().notRequired().default(null),
});

export const declineOfferSchema = field.record({
  reason: field.requiredText('validation.reasonRequired'),
});
