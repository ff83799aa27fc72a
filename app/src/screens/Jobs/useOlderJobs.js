import { useCallback, useState } from 'react';
import { fetchJob, searchOnline } from '#/actions/olderJobs.js';
import { useLoadedOnline } from '#/hooks/common/useLoadedOnline.js';
import { useJobsStore } from '#/store/jobs.js';

/** What the phone lacks of the user's jobs. See `coverageOf`. */
export const useCoverage = () => useJobsStore(({ coverage }) => coverage);

export const useJobFetch = (jobId) => useLoadedOnline(useCallback(() => fetchJob(jobId), [jobId]));

/**
 * The backend's matches for the `{ text, filters, today, timeOfDay }` of the first render, among
 * older jobs. `searchFurther` is null once there are no more.
 */
export function useOlderJobs(search) {
  const { olderThan } = useCoverage();
  const [asked, setAsked] = useState({ query: { ...search, before: olderThan }, found: [] });
  const { value, error, retry } = useLoadedOnline(
    useCallback(async () => {
      const { jobs, next } = await searchOnline(asked.query);
      return { found: [...asked.found, ...jobs], next };
    }, [asked]),
  );
  const searchFurther = () =>
    setAsked({ query: { ...asked.query, before: value.next }, found: value.found });
  return {
    jobs: (value ?? asked).found,
    searching: !value && !error,
    error,
    retry,
    searchFurther: value?.next ? searchFurther : null,
  };
}
