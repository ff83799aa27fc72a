import { useMemo } from 'react';
import { withPhotos } from '#/services/sync/jobs/withPhotos.js';
import { useJobsStore } from '#/store/jobs.js';

/** The job, or null while the cache is loading and once the job is no longer the user's. */
export function useJob(id) {
  const job = useJobsStore(({ findJob }) => findJob(id));
  return useMemo(() => (job ? withPhotos(job) : null), [job]);
}

/** Every job on the phone, in no order. */
export const useAllJobs = () => useJobsStore(({ jobs }) => jobs);

export const useJobsLoaded = () => useJobsStore(({ loaded }) => loaded);
