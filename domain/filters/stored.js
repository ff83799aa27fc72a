import { compact } from '../search/fold.js';
import { NO_FILTERS } from './filters.js';

const unlessEmpty = (typed) => (compact(typed) ? typed : '');

/**
 * The `{ filters, text }` that stored filters stand for. Version 0.1.0 had filters on street
 * and client, which the search now covers, and took a code of punctuation alone to mean any.
 */
export function restoreFilters({ street = '', client = '', ...stored }) {
  const filters = { ...NO_FILTERS, ...stored };
  return {
    text: `${street} ${client}`.trim(),
    filters: {
      ...filters,
      postalCode: unlessEmpty(filters.postalCode),
      number: unlessEmpty(filters.number),
    },
  };
}
