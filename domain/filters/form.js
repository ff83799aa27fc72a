import { isDay } from '../dates.js';
import { day, freeText, record } from '../schemas/fields.js';
import { compact } from '../search/fold.js';
import { MOST_ATTEMPTS } from './filters.js';

const ATTEMPTS_PATTERN = /^0*\d{0,2}$/;

const attempts = () => freeText().matches(ATTEMPTS_PATTERN, 'filters.error.attempts');

// Two ZIP codes with no comma between them, of which only the first would count.
const RUN_TOGETHER = /\d{5}[^\d\s,;/]*\d{5}/;

// Punctuation is ignored, so a code of nothing else would match every job.
const code = (message) =>
  freeText().test('code', message, (typed) => typed === '' || compact(typed) !== '');

const optionalDay = () => day().transform((value) => value || undefined);

// An empty bound sets no limit, and an invalid one has its own error.
const notBelow = (other, message, isBound, order) => ({
  name: 'order',
  message,
  test: (value, { parent }) =>
    !isBound(value) || !isBound(parent[other]) || order(value) >= order(parent[other]),
});

const isAttemptCount = (text) => text !== '' && ATTEMPTS_PATTERN.test(text);

export const filterFormSchema = record({
  minAttempts: attempts(),
  maxAttempts: attempts().test(
    notBelow('minAttempts', 'filters.error.attemptsReversed', isAttemptCount, Number),
  ),
  dueFrom: optionalDay(),
  dueTo: optionalDay().test(notBelow('dueFrom', 'filters.error.dueReversed', isDay, String)),
  postalCode: code('filters.error.postalCode').test(
    'separated',
    'filters.error.postalCode',
    (typed) => !RUN_TOGETHER.test(typed),
  ),
  number: code('filters.error.number'),
});

/** The sheet's values, which have numbers as typed text. */
export const toFilterForm = (filters) => ({
  ...filters,
  minAttempts: String(filters.minAttempts),
  maxAttempts: String(filters.maxAttempts),
});

/** The filters that the sheet's values stand for, or null while they are not valid. */
export function fromFilterForm(values) {
  if (!filterFormSchema.isValidSync(values)) return null;
  return {
    ...values,
    minAttempts: Number(values.minAttempts),
    maxAttempts: Number(values.maxAttempts.trim() || MOST_ATTEMPTS),
    postalCode: values.postalCode.trim(),
    number: values.number.trim(),
  };
}
