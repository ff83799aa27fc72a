/** Whether the user may take an address that was typed in the field off its job. */
export const mayRemoveAddress = (job, { addedBy }, user) =>
  Boolean(addedBy) && job.addresses.length > 1 && (user.role === 'admin' || addedBy.id === user.id);

/** A job with the addresses that were typed or removed on this phone since its copy was pulled. */
export function withOwnAddresses(job, ownAddresses) {
  const own = ownAddresses.filter(({ jobId }) => jobId === job.id);
  if (own.length === 0) return job;
  // A copy that is new enough to have the address, and lacks it, shows that someone removed it.
  const isYetToCome = ({ id, addedInVersion }) =>
    job.version < addedInVersion && !job.addresses.some((address) => address.id === id);
  const isKept = ({ id }) => !own.some((address) => address.id === id && address.removed);
  return { ...job, addresses: [...job.addresses, ...own.filter(isYetToCome)].filter(isKept) };
}
