import { mayRemoveAddress } from '#domain/jobs/withOwnAddresses.js';
import { LIMITS } from '#domain/limits.js';
import { Refusal, notFound } from '../common/refusal.js';
import { maySee } from './access.js';
import { addAddresses, addressRowsOfJobs, editAddresses, toAddress } from './addresses.js';
import { admitAttempt } from './admission.js';
import { changeJobs, changeOnce } from './changes.js';
import { reviseJob } from './update.js';

const findRow = ({ db }, id) =>
  db.selectFrom('addresses').selectAll().where('id', '=', id).executeTakeFirst();

async function append(change, user, jobId, { id, jobVersion, ...text }) {
  // An attempt made offline may still land after a cancellation, and so must its address.
  const { job } = await admitAttempt(change, user, { jobId, jobVersion });
  if (await findRow(change, id)) {
    throw new Refusal(409, 'id_conflict', 'Another address already has this id.');
  }
  const position = (await addressRowsOfJobs(change, [job.id])).get(job.id).length;
  if (position >= LIMITS.addressesPerJob) {
    const message = `A job has at most ${LIMITS.addressesPerJob} addresses.`;
    throw new Refusal(409, 'too_many_addresses', message);
  }
  const sent = { id, addedById: user.id, addedByName: user.displayName };
  await addAddresses(change, [{ ...text, jobId: job.id, position, sent }]);
  await reviseJob(change, job, {});
  return { ...toAddress(await findRow(change, id)), jobVersion: job.version + 1 };
}

/** Adds an address that a holder typed (`fieldAddressSchema`'s output) to a job, exactly once. */
export function addFieldAddress(context, user, jobId, address) {
  const { jobVersion, ...facts } = address;
  const request = { kind: 'address', id: address.id, user, content: [jobId, facts] };
  return changeOnce(context, request, (change) => append(change, user, jobId, address));
}

/** Retires an address that was typed in the field. Idempotent. Attempts made there keep it. */
export const removeFieldAddress = (context, user, id) =>
  changeJobs(context, user.companyId, async (change) => {
    const row = await findRow(change, id);
    const jobs = change.db.selectFrom('jobs').selectAll().where('companyId', '=', user.companyId);
    const job = row && (await jobs.where('id', '=', row.jobId).executeTakeFirst());
    if (!job || !(row.addedById === user.id || maySee(user, job))) throw notFound('address');
    if (row.retiredAt && row.addedById) return { id };

    const addresses = (await addressRowsOfJobs(change, [job.id])).get(job.id);
    if (!mayRemoveAddress({ addresses }, toAddress(row), user)) {
      const message =
        'Only its author or an admin removes a typed address, and never a job’s last.';
      throw new Refusal(403, 'not_removable', message);
    }
    await editAddresses(change, [{ id, retiredAt: change.at }]);
    await reviseJob(change, job, {});
    return { id };
  });
