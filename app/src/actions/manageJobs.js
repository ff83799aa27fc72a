import { ignoreFailure } from '#/services/storage/accountStorage.js';
import { currentAccount } from '#/store/runtime.js';
import { endSelection, pickedJobs, pickJobs, useSelectionStore } from '#/store/selection.js';
import { differingFields } from '#domain/jobs/formValues.js';
import { isOpen } from '#domain/jobs/status.js';

const hasFields = (job, fields) => differingFields(job, fields).length === 0;

/** Resolves to `job` once the phone has pulled it. */
async function pulled(job) {
  await currentAccount().syncOwnChange([job.id]);
  return job;
}

/** Sends an admin's change. Once it settles, the phone shows the backend's job, whoever won. */
async function change(send, isMade) {
  const { api, syncNow } = currentAccount();
  try {
    return await pulled(await send(api));
  } catch (error) {
    if (error.code !== 'version_conflict') throw error;
    // After a lost reply, the newer version is this very change.
    if (isMade(error.body.job)) return pulled(error.body.job);
    // Report the conflict only once the phone shows the newer job; else report why it does not.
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
  pulled(await currentAccount().api.placePin(jobId, addressId, { lat, lng }));

export async function attachDocument(jobId, id, filePart) {
  await currentAccount().api.uploadAttachment({ id, jobId, kind: 'document' }, filePart);
  await pulled({ id: jobId });
}

export async function removeDocument({ id, jobId }) {
  await currentAccount().api.removeDocument(id);
  await pulled({ id: jobId });
}

export async function addJob(fields) {
  const { api } = currentAccount();
  try {
    return await pulled(await api.createJob(fields));
  } catch (error) {
    if (error.code !== 'number_taken') throw error;
    // After a lost reply, the job that has the number is this one.
    const twin = await api
      .lookUpJob(fields)
      .then(({ id }) => api.getJob(id))
      .catch(ignoreFailure);
    if (twin && hasFields(twin, fields)) return pulled(twin);
    throw error;
  }
}

/**
 * Assigns the picked jobs, each at the version that the admin saw, and gives them by what became
 * of them. Those that had changed stay picked, as they are now, to be looked at and sent again.
 */
export async function assignPickedJobs(assigneeId) {
  const account = currentAccount();
  const { picked } = useSelectionStore.getState();
  const sent = new Map(pickedJobs().map((job) => [job.id, job]));
  const jobs = [...sent.keys()].map((id) => ({ id, version: picked.get(id).version }));
  const report = await account.api.assignJobs({ assigneeId, jobs });
  await account.syncOwnChange(report.assigned);

  const current = (ids) => ids.map((id) => account.findJob(id) ?? sent.get(id));
  const changed = current(report.changed);
  endSelection();
  if (changed.length > 0) pickJobs(changed);
  return {
    assigned: current(report.assigned),
    changed,
    closed: current(report.closed),
    missing: current(report.missing),
  };
}
