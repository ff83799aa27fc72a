import { useCallback, useState } from 'react';
import { useLoadedOnline } from '#/hooks/common/useLoadedOnline.js';
import { useJobsStore } from '#/store/jobs.js';
import { currentAccount } from '#/store/runtime.js';

/** What the phone lacks of the user's jobs. See `coverageOf`. */
export const useCoverage = () => useJobsStore(({ coverage }) => coverage);

/** Gets a job that the phone does not hold. Once it has come, `useJob` gives it. */
export const useJobFetch = (jobId) =>
  useLoadedOnline(useCallback(() => currentAccount().fetchJob(jobId), [jobId]));

/**
 * The backend's matches for `{ text, filters, today, timeOfDay }` among jobs that the phone does not
 * hold, as first asked. `searchFurther` is null once there are no more.
 */
export function useOlderJobs(search) {
  const { olderThan } = useCoverage();
  const [asked, setAsked] = useState({ query: { ...search, before: olderThan }, found: [] });
  const { value, error, retry } = useLoadedOnline(
    useCallback(async () => {
      const { api, findJob } = currentAccount();
      const { jobs, next } = await api.searchJobs(asked.query);
      return { found: [...asked.found, ...jobs.filter(({ id }) => !findJob(id))], next };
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
