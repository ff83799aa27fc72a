import { fieldAddressSchema } from '#domain/schemas/job.js';

const NOT_LOCATED = { lat: null, lng: null, geocodeStatus: 'pending', area: null };

/** An address typed in the field. The backend's answer says where it is. */
export const address = {
  makes: 'address',
  create({ job, text }, { id, user }) {
    const body = fieldAddressSchema.validateSync({ ...text, id, jobVersion: job.version });
    const { jobVersion, ...typed } = body;
    const addedBy = { id: user.id, name: user.displayName };
    return { job, body, address: { ...typed, ...NOT_LOCATED, addedBy } };
  },
  send: async ({ job, body }, { api }) => ({ address: await api.addAddress(job.id, body) }),
  show(_record, { address: shown, body, syncedAt }) {
    // A reply that an earlier release stored has no version.
    const { jobVersion = body.jobVersion + 1, ...facts } = shown;
    return { ...facts, addedInVersion: syncedAt === null ? Infinity : jobVersion };
  },
  isOn: (job, item) => job.addresses.some(({ id }) => id === item.id),
};

/** Takes a typed address off its job. */
export const addressRemoval = {
  amends: 'address',
  create: ({ job, address: removed }) => ({ job, address: removed }),
  rank: () => 1,
  send: (item, { api }) => api.removeAddress(item.address.id).then(() => ({})),
  show: (record, item) => ({ ...item.address, ...record, removed: !item.refusal }),
  // A restored job may lack the address only until it is sent again, so this always follows it.
  isOn: () => false,
};
