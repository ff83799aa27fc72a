import { isDay } from '../dates.js';
import { BLANK_JOB, mapFields } from '../jobs/fields.js';
import { JOB_STATUSES } from '../jobs/status.js';
import { LIMITS } from '../limits.js';
import * as field from './fields.js';

const MAX_CONTACTS = 20;
const EARLIEST_DUE_DAY = '1900-01-01';

// The job being edited is yup's `context.stored`. It may hold a value that today's rules refuse.
const storedJob = ({ options }) => options.context?.stored;

const isLikelyDay = (day, test) =>
  !isDay(day) || day >= EARLIEST_DUE_DAY || day === storedJob(test)?.dueDate;

// A code with letters is taken for another country's.
const isPostalCode = (code, test) =>
  !code ||
  field.ZIP_CODE.test(code) ||
  /[a-z]/i.test(code) ||
  Boolean(storedJob(test)?.addresses.some(({ postalCode }) => postalCode === code));

const RULES = {
  requiredText: field.requiredText(),
  optionalText: field.optionalText(),
  longText: field.freeText(),
  day: field.day().required(field.REQUIRED).test('year', 'validation.year', isLikelyDay),
  flag: field.flag(false),
  status: field.choice(JOB_STATUSES).required(field.REQUIRED).default(BLANK_JOB.status),
  id: field
    .id()
    .transform((id) => id || null)
    .notRequired(),
};

const addressText = field.record({
  line1: field.requiredText(),
  line2: field.optionalText(),
  city: field.freeText(),
  region: field.freeText(),
  postalCode: field
    .freeText()
    .test('locality', 'validation.localityRequired', (code, { parent }) =>
      Boolean(code || parent.city),
    ),
});

/** An address as it is typed, in the office or in the field. */
export const addressFormSchema = addressText.shape({
  postalCode: addressText.fields.postalCode.test('zip', 'validation.zipCode', isPostalCode),
});

/**
 * An address from a phone's queue. Its ZIP code is not checked, since attempts there are waiting
 * on it. It takes no coordinates, so that an attempt cannot verify itself.
 */
export const fieldAddressSchema = addressText.shape({
  id: field.id(),
  jobVersion: field.wholeNumber().nullable().default(null),
});

/** Any stored address, such as the copy that comes with an attempt. Its ZIP code is not checked. */
export const addressSchema = addressText
  .shape({ lat: field.latitude(), lng: field.longitude() })
  .nonNullable('validation.record')
  .test(field.COORDINATE_PAIR);

export const pinSchema = field.record({
  lat: field.latitude().required(field.REQUIRED),
  lng: field.longitude().required(field.REQUIRED),
});

const contactSchema = field
  .record({
    name: field.freeText(),
    email: field
      .email()
      .transform((email) => email ?? '')
      .default(''),
    phone: field.freeText(),
  })
  .nonNullable('validation.record');

const clientSchema = field.record({
  name: field.requiredText(),
  contacts: field
    .list(contactSchema)
    .nonNullable('validation.list')
    .max(MAX_CONTACTS, 'validation.tooManyContacts')
    .default([]),
});

export const jobSchema = field.record({
  ...mapFields(({ type }) => RULES[type]),
  client: clientSchema.nullable().default(undefined),
  addresses: field
    .list(addressSchema.shape(addressFormSchema.fields))
    .required('validation.noAddress')
    .min(1, 'validation.noAddress')
    .max(LIMITS.addressesPerJob, 'validation.tooManyAddresses'),
});

export const jobVersionSchema = field.record({
  version: field.wholeNumber().required(field.REQUIRED),
});

/** A patch is held to the job's rules for the fields that it names. */
export const jobPatchSchema = (patch) =>
  jobSchema.pick(Object.keys(jobSchema.fields).filter((name) => patch[name] !== undefined));

const jobAtVersion = jobVersionSchema.shape({ id: field.id() }).nonNullable('validation.record');

/** An `assigneeId` of null unassigns the jobs, so it may not be left out by mistake. */
export const assignmentSchema = field.record({
  assigneeId: field.id().nullable(),
  jobs: field
    .list(jobAtVersion)
    .required(field.REQUIRED)
    .max(LIMITS.jobsPerAssignment, 'validation.tooManyJobs'),
});
