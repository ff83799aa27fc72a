import { currentAccount } from '#/store/runtime.js';

/** Gets a job that the phone does not hold. Once it has come, `useJob` gives it. */
export const fetchJob = (jobId) => currentAccount().fetchJob(jobId);

/** One page of the backend's matches, as `{ jobs, next }`. */
export const searchOnline = (query) => currentAccount().api.searchJobs(query);
