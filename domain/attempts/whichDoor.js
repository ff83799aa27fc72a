// A visit belongs to one address, and the form never guesses between two.
import { hasCoordinates, metersBetween } from '../geo/distance.js';
import { isBadAddress } from '../jobs/addresses.js';
import { VERIFIED_WITHIN_M } from './verification.js';

/**
 * A job's only address, else the only one within 150 m of the fix, else the route's stop unless the
 * fix is at another. Of several, never one that was found bad, nor any while another is not located.
 */
export function preselectAddress(job, fix, stopAddressId) {
  const { addresses } = job;
  if (addresses.length === 1) return addresses[0];
  const near = addresses.filter(
    (address) =>
      [fix, address].every(hasCoordinates) && metersBetween(fix, address) <= VERIFIED_WITHIN_M,
  );
  const stop = (near.length > 0 ? near : addresses).find(({ id }) => id === stopAddressId);
  const likely = near.length === 1 ? near[0] : stop;
  if (!likely || isBadAddress(job, likely)) return null;
  return addresses.every((other) => other === likely || hasCoordinates(other)) ? likely : null;
}

/** The address that a draft's form shows. A chosen one that has left the job is not replaced. */
export const shownAddress = ({ job, values }, fix, stopAddressId) =>
  values.addressId
    ? (job.addresses.find(({ id }) => id === values.addressId) ?? null)
    : preselectAddress(job, fix, stopAddressId);

/** Whether a newly typed address may be a lead to try next, rather than the place of this visit. */
export const mayBeLead = ({ photos, values }, typedAddressId) =>
  typedAddressId !== values.addressId && (photos.length > 0 || values.outcome !== '');
