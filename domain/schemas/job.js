import { BLANK_JOB, mapFields } from '../jobs/fields.js';
import { JOB_STATUSES } from '../jobs/status.js';
import { LIMITS } from '../limits.js';
import * as field from './fields.js';

const MAX_CONTACTS = 20;

const RULES = {
  requiredText: field.requiredText(),
  optionalText: field.optionalText(),
  longText: field.freeText(),
  day: field.day().required(field.REQUIRED),
  flag: field.flag(false),
  status: field.choice(JOB_STATUSES).required(field.REQUIRED).default(BLANK_JOB.status),
  id: field
    .id()
    .transform((id) => id || null)
    .notRequired(),
};

/** An address as it is typed. */
export const addressFormSchema = field.record({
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

/** An address from the field. It takes no coordinates, so that an attempt cannot verify itself. */
export const fieldAddressSchema = addressFormSchema.shape({
  id: field.id(),
  jobVersion: field.wholeNumber().nullable().default(null),
});

export const addressSchema = addressFormSchema
  .shape({ lat: field.latitude(), lng: field.longitude() })
  .nonNullable('validation.record')
  .test(
    'coordinates',
    'validation.coordinatePair',
    (address) => (address?.lat === null) === (address?.lng === null),
  );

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
    .list(addressSchema)
    .required('validation.noAddress')
    .min(1, 'validation.noAddress')
    .max(LIMITS.addressesPerJob, 'validation.tooManyAddresses'),
});

export const jobVersionSchema = field.record({
  version: field.wholeNumber().required(field.REQUIRED),
});

/** A patch is held to the job's rules for the fields that it names, and carries a version. */
export const jobPatchSchema = (patch) =>
  jobSchema
    .pick(Object.keys(jobSchema.fields).filter((name) => patch?.[name] !== undefined))
    .shape(jobVersionSchema.fields);

const jobAtVersion = jobVersionSchema.shape({ id: field.id() }).nonNullable('validation.record');

/** An `assigneeId` of null unassigns the jobs, so it may not be left out by mistake. */
export const assignmentSchema = field.record({
  assigneeId: field.id().nullable(),
  jobs: field
    .list(jobAtVersion)
    .required(field.REQUIRED)
    .max(LIMITS.jobsPerAssignment, 'validation.tooManyJobs'),
});
