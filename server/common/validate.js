import { ValidationError } from 'yup';
import { invalid } from './refusal.js';
import { t } from './wording.js';

const MAX_LIST_ITEMS = 1000;
const MAX_FAULTS = 20;

const worded = (message) => (message.startsWith('validation.') ? t(message) : message);

// yup checks every item of a list before its length, which takes seconds for a huge one.
function checkLength(schema, list, path) {
  const own = schema.tests.find(({ OPTIONS }) => OPTIONS.name === 'max')?.OPTIONS;
  if (list.length <= Math.max(MAX_LIST_ITEMS, own?.params.max ?? 0)) return;
  throw invalid({ [path]: worded(own?.message ?? 'At most 1,000 items') });
}

/**
 * Keeps only the fields that the schema knows. yup throws, instead of reporting a fault, on a key
 * such as "toString" and on a list or an object in the place of text.
 */
function knownPart(schema, value, path) {
  if (value === null || typeof value !== 'object') return value;
  if (schema.type !== (Array.isArray(value) ? 'array' : 'object')) {
    throw invalid({ [path]: `Must not be ${Array.isArray(value) ? 'a list' : 'an object'}` });
  }
  if (schema.type === 'array') {
    checkLength(schema, value, path);
    return value.map((item, index) => knownPart(schema.innerType, item, `${path}[${index}]`));
  }
  const known = {};
  for (const [name, field] of Object.entries(schema.fields)) {
    if (value[name] === undefined) continue;
    known[name] = knownPart(field, value[name], path ? `${path}.${name}` : name);
  }
  return known;
}

function faultsOf(error) {
  const fields = {};
  for (const { path, message } of error.inner.slice(0, MAX_FAULTS)) {
    fields[path ?? ''] ??= worded(message);
  }
  return fields;
}

/** Gives the input cast by a yup schema, or refuses it with a 400 that names each bad field. */
export function validate(schema, input, context) {
  const known = knownPart(schema, input ?? {}, '');
  try {
    return schema.validateSync(known, { abortEarly: false, disableStackTrace: true, context });
  } catch (error) {
    throw ValidationError.isError(error) ? invalid(faultsOf(error)) : error;
  }
}
