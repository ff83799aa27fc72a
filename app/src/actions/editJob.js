import { ignoreFailure } from '#/services/storage/accountStorage.js';
import { currentAccount } from '#/store/runtime.js';
import { differingFields } from '#domain/jobs/formValues.js';
import { isOpen } from '#domain/jobs/status.js';

const hasFields = (job, fields) => differingFields(job, fields).length === 0;

async function shown(job) {
  await currentAccount().syncOwnChange([job.id]);
  return job;
}

/** Sends an admin's change. Once it settles, the phone shows the backend's job, whoever won. */
async function change(send, isMade) {
  const { api, syncNow } = currentAccount();
  try {
    return await shown(await send(api));
  } catch (error) {
    if (error.code !== 'version_conflict') throw error;
    // After a lost reply, the newer version is this very change.
    if (isMade(error.body.job)) return shown(error.body.job);
    // A conflict is told only together with the fields that won it.
    throw (await syncNow()).error ?? error;
  }
}

export const editJob = (jobId, { version, ...fields }) =>
  change(
    (api) => api.updateJob(jobId, { ...fields, version }),
    (job) => hasFields(job, fields),
  );

export const reopenJob = ({ id, version }) =>
  change(
    (api) => api.reopenJob(id, { version }),
    (job) => isOpen(job.status),
  );

export const placePin = async ({ jobId, addressId }, { lat, lng }) =>
  shown(await currentAccount().api.placePin(jobId, addressId, { lat, lng }));

export async function addJob(fields) {
  const { api } = currentAccount();
  try {
    return await shown(await api.createJob(fields));
  } catch (error) {
    if (error.code !== 'number_taken') throw error;
    // After a lost reply, the job that has the number is this one.
    const twin = await api
      .lookUpJob(fields)
      .then(({ id }) => api.getJob(id))
      .catch(ignoreFailure);
    if (twin && hasFields(twin, fields)) return shown(twin);
    throw error;
  }
}
