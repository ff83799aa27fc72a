import { currentAccount } from '#/store/runtime.js';

/** Gets a job that the phone does not hold. Once it has come, `useJob` gives it. */
export const fetchJob = (jobId) => currentAccount().fetchJob(jobId);

/** One page of the backend's matches, as `{ jobs, next }`. */
export async function searchOnline(query) {
  const { api, findJob } = currentAccount();
  const { jobs, next } = await api.searchJobs(query);
  return { jobs: jobs.filter(({ id }) => !findJob(id)), next };
}
