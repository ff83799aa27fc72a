import { jobSchema } from '../schemas/job.js';
import { BLANK_JOB, fieldsWith } from './fields.js';

// The job form holds text as it is typed, and the API takes a job's fields. These convert them.

const FORM_FIELDS = fieldsWith('panel');
const ADDRESS_TEXTS = ['line1', 'line2', 'city', 'region', 'postalCode'];
const CONTACT_TEXTS = ['name', 'email', 'phone'];

const textsOf = (names, record) =>
  Object.fromEntries(names.map((name) => [name, record?.[name] ?? BLANK_JOB[name] ?? '']));

export const addressValues = (address) => textsOf(ADDRESS_TEXTS, address);
export const contactValues = (contact) => textsOf(CONTACT_TEXTS, contact);

/** The form for a job, or with none a blank one. A server's own addresses are not the office's to edit. */
export const jobValues = (job) => ({
  ...textsOf(FORM_FIELDS, job),
  assigneeId: job?.assigneeId ?? null,
  addresses: (job?.addresses.filter(({ addedBy }) => !addedBy) ?? [null]).map(addressValues),
  client: {
    name: job?.client?.name ?? '',
    contacts: (job?.client?.contacts ?? [null]).map(contactValues),
  },
});

const isBlank = (texts) => Object.values(texts).every((text) => text.trim() === '');

/** What the job's schema is to check. A client that was left blank is none. */
export function uncheckedFields({ client, ...values }) {
  const hasClient = client.name.trim() !== '' || !client.contacts.every(isBlank);
  return { ...values, client: hasClient ? client : null };
}

const keeps = (old, address, names) =>
  names.every((name) => !old[name] || old[name] === address[name]);

// With no ZIP code, only the state tells two cities of one name apart.
const isSameBuilding = (old, address) =>
  keeps(old, address, ['line1', 'city', old.postalCode ? 'postalCode' : 'region']);

/** The fields of a valid form. An address keeps the coordinates that its building had on `job`. */
export function jobFields(values, job) {
  const fields = jobSchema.pick(Object.keys(values)).cast(uncheckedFields(values));
  const located = (address) => {
    const inBuilding = job?.addresses.filter((old) => isSameBuilding(old, address)) ?? [];
    const { lat = null, lng = null } =
      inBuilding.find(({ line2 }) => line2 === address.line2) ?? inBuilding[0] ?? {};
    return { ...address, lat, lng };
  };
  const { client, addresses } = fields;
  return {
    ...fields,
    addresses: addresses.map(located),
    client: client && {
      ...client,
      contacts: client.contacts.filter((contact) => !isBlank(contact)),
    },
  };
}

/** The names of those `fields` that would change the job. */
export function differingFields(job, fields) {
  const [had, wanted] = [job, { ...job, ...fields }].map((each) => ({
    ...each,
    ...jobValues(each),
  }));
  return Object.keys(fields).filter(
    (name) => JSON.stringify(had[name]) !== JSON.stringify(wanted[name]),
  );
}
