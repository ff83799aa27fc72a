import { ValidationError } from 'yup';
import { JOB_FIELDS } from '#domain/jobs/fields.js';
import { addressSchema, jobSchema } from '#domain/schemas/job.js';
import { remembered } from '../common/remembered.js';
import { t } from '../common/wording.js';
import { SPELLINGS, Unreadable, readText } from './cells.js';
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
const NO_VALUE = /^(#?n\/a|nan|null|none|-+|tbd|un-?assigned|not assigned|nobody)$/i;
const MAY_SAY_NO_VALUE = ['line2', 'lat', 'lng', 'contactEmail', 'contactPhone', 'assignee'];

const isBlank = (field, cell) => !cell || (MAY_SAY_NO_VALUE.includes(field) && NO_VALUE.test(cell));

// A file is held to the API's rules, a cell at a time, so that each fault has a row and a column.
const RULES = {
  ...jobSchema.fields,
  ...addressSchema.fields,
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
    if (field === 'status') return readStatus(text);
    const value = SPELLINGS[field]?.(text, cell) ?? text;
    return value instanceof Unreadable || !RULES[field] ? value : underRule(RULES[field], value);
  }, 1000);

/**
 * Makes the reader for a file's rows, given how to name a field. It gives a row's `fields`, without
 * the blank cells, and a sentence for each cell that it could not read, whose field is then null.
 */
export function rowReader(nameOf) {
  const readers = Object.keys(JOB_COLUMNS).map((field) => [field, cellReader(field)]);
  return (values) => {
    const fields = {};
    const faults = [];
    for (const [field, read] of readers) {
      if (isBlank(field, values[field])) continue;
      fields[field] = read(values[field]);
      if (fields[field] instanceof Unreadable) {
        faults.push(`${nameOf(field)} ${quote(values[field])} ${fields[field].cause}.`);
        fields[field] = null;
      }
    }
    return { fields, faults };
  };
}
