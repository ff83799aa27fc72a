import * as yup from 'yup';
import { isDay, isStamp } from '../dates.js';
import { LIMITS } from '../limits.js';

// Every message is a key in the locale file.

const UUID = /^[0-9a-f]{8}(-[0-9a-f]{4}){3}-[0-9a-f]{12}$/i;
const HAS_TOP_LEVEL_DOMAIN = /@.+\.[a-z][a-z0-9-]+$/i;
const blankToNull = (value) => (value === '' ? null : value);
const absentOr = (isValid) => (value) => value === undefined || value === null || isValid(value);

export const ZIP_CODE = /^\d{5}([- ]?\d{4})?$/;

export const REQUIRED = 'validation.required';

export const text = () =>
  yup.string().typeError('validation.text').trim().max(LIMITS.textLength, 'validation.tooLong');

export const requiredText = (message = REQUIRED) => text().required(message);

/** Text that is '' when left out. */
export const freeText = () =>
  text()
    .transform((value) => value ?? '')
    .default('');

/** Text that is null when left out or blank. */
export const optionalText = () => text().transform(blankToNull).nullable().default(null);

export const id = (message = REQUIRED) =>
  requiredText(message).matches(UUID, { message: 'validation.id', excludeEmptyString: true });

export const choice = (values) =>
  text().test(
    'choice',
    'validation.choice',
    absentOr((value) => value === '' || values.includes(value)),
  );

export const optionalChoice = (values) =>
  choice(values).transform(blankToNull).nullable().default(null);

export const email = () =>
  text()
    .lowercase()
    .max(254, 'validation.email')
    .email('validation.email')
    .matches(HAS_TOP_LEVEL_DOMAIN, { message: 'validation.email', excludeEmptyString: true });

export const day = () => text().test('day', 'validation.day', absentOr(isDay));

export const stamp = () => text().test('stamp', 'validation.stamp', absentOr(isStamp));

export const flag = (fallback) =>
  yup.boolean().typeError('validation.flag').nonNullable('validation.flag').default(fallback);

export const number = () =>
  yup
    .number()
    .typeError('validation.number')
    .test('finite', 'validation.number', absentOr(Number.isFinite));

export const wholeNumber = () => number().integer('validation.wholeNumber');

const degrees = (bound, message) =>
  number().min(-bound, message).max(bound, message).nullable().default(null);

export const latitude = () => degrees(90, 'validation.latitude');

export const longitude = () => degrees(180, 'validation.longitude');

/** A test for a record that has both `lat` and `lng`, or neither. */
export const COORDINATE_PAIR = {
  message: 'validation.coordinatePair',
  test: (place) => (place?.lat === null) === (place?.lng === null),
};

export const list = (item) => yup.array(item).typeError('validation.list');

export const record = (shape) => yup.object(shape).typeError('validation.record');
