import { ValidationError } from 'yup';
import { JOB_FIELDS } from '#domain/jobs/fields.js';
import { addressSchema, jobSchema } from '#domain/schemas/job.js';
import { remembered } from '../common/remembered.js';
import { t } from '../common/wording.js';
import {
  Unreadable,
  formulaFault,
  readDate,
  readDegrees,
  readEmails,
  readJobNumber,
  readPostalCode,
  readRegion,
  readText,
} from './cells.js';
import { JOB_COLUMNS } from './jobColumns.js';
import { quote } from './problems.js';
import { readRush, readStatus } from './statusWords.js';

const clientFields = jobSchema.fields.client.fields;
const contactFields = clientFields.contacts.innerType.fields;

function underRule(schema, value) {
  try {
    return schema.validateSync(value, { disableStackTrace: true });
  } catch (error) {
    if (!ValidationError.isError(error)) throw error;
    const rule = t(error.message);
    return new Unreadable(`is refused: ${rule[0].toLowerCase()}${rule.slice(1)}`);
  }
}

// What exports and lookup formulas leave in a cell that has no value. A name may really be "Nan".
const NO_VALUE = /^(n\/a|nan|null|none|-+)$/i;
const NO_COORDINATE = /^(#?n\/a|nan|null|none|-+)$/i;
const BLANK_WORDS = {
  line2: NO_VALUE,
  contactEmail: NO_VALUE,
  contactPhone: NO_VALUE,
  lat: NO_COORDINATE,
  lng: NO_COORDINATE,
  assignee: /^\(?(un-?assigned|not assigned|nobody|no one|none|tbd|n\/a|-+)\)?$/i,
};

const isBlank = (field, cell) => cell === '' || BLANK_WORDS[field]?.test(cell);

const SPELLINGS = {
  number: readJobNumber,
  dueDate: readDate,
  status: readStatus,
  contactEmail: readEmails,
  region: readRegion,
  postalCode: readPostalCode,
  lat: readDegrees,
  lng: readDegrees,
};

// A file is held to the API's rules, a cell at a time, so that each fault has a row and a column.
const RULES = {
  ...jobSchema.fields,
  ...addressSchema.fields,
  status: undefined,
  clientName: clientFields.name,
  contactName: contactFields.name,
  contactEmail: clientFields.contacts.of(contactFields.email),
  contactPhone: contactFields.phone,
  assignee: contactFields.name,
};

// Most columns repeat a few values, and a date or a rule is slow to work out.
const cellReader = (field) =>
  remembered((cell) => {
    const text = readText(cell, { keepLines: JOB_FIELDS[field]?.type === 'longText' });
    if (text instanceof Unreadable) return text;
    if (JOB_FIELDS[field]?.type === 'flag') return readRush(text) ?? false;
    const value = SPELLINGS[field]?.(text) ?? text;
    return value instanceof Unreadable || !RULES[field] ? value : underRule(RULES[field], value);
  }, 1000);

/**
 * Makes the reader for a file's rows. It gives a row's `fields`, without the blank cells, and its
 * `faults`, as `{ field, cause, isFormula }`. A field that could not be read is null.
 */
export function rowReader() {
  const readers = Object.fromEntries(Object.keys(JOB_COLUMNS).map((at) => [at, cellReader(at)]));
  return (values) => {
    const fields = {};
    const faults = [];
    for (const [field, cell] of Object.entries(values)) {
      if (isBlank(field, cell)) continue;
      const failure = formulaFault(cell);
      const value = failure ? new Unreadable(failure) : readers[field](cell);
      fields[field] = value instanceof Unreadable ? null : value;
      if (failure) faults.push({ field, cause: failure, isFormula: true });
      else if (value instanceof Unreadable)
        faults.push({ field, cause: `${quote(cell)} ${value.cause}` });
    }
    return { fields, faults };
  };
}
