import { useNavigation } from '@react-navigation/native';
import { useCallback, useState } from 'react';
import { Keyboard } from 'react-native';
import { fetchJob, searchOnline } from '#/actions/olderJobs.js';
import { useLoadedOnline } from '#/hooks/common/useLoadedOnline.js';
import { useFiltersStore } from '#/store/filters.js';
import { useJobsStore } from '#/store/jobs.js';
import { allowsClosed, countFilters } from '#domain/filters/filters.js';

/** What the phone lacks of the user's jobs. See `coverageOf`. */
export const useCoverage = () => useJobsStore(({ coverage }) => coverage);

/** The way to the online search, as a `label` key and `open`, or null if it could find no more. */
export function useOlderSearch() {
  const navigation = useNavigation();
  const { hasOlder, overLimit } = useCoverage();
  const wantsClosed = useFiltersStore(
    ({ text, filters, showsOlder }) =>
      (text.trim() !== '' || countFilters(filters) > 0 || showsOlder) && allowsClosed(filters),
  );
  if (!overLimit && !(hasOlder && wantsClosed)) return null;
  function open() {
    Keyboard.dismiss();
    navigation.navigate('OlderJobs');
  }
  return { label: overLimit ? 'coverage.searchAll' : 'coverage.search', open };
}

export const useJobFetch = (jobId) => useLoadedOnline(useCallback(() => fetchJob(jobId), [jobId]));

/**
 * The backend's matches for the `{ text, filters, today, timeOfDay }` of the first render, among
 * older jobs. `searchFurther` is null once there are no more.
 */
export function useOlderJobs(search) {
  const { coverage, findJob } = useJobsStore();
  const [asked, setAsked] = useState({
    query: { ...search, before: coverage.olderThan },
    found: [],
  });
  const { value, error, retry } = useLoadedOnline(
    useCallback(async () => {
      const { jobs, next } = await searchOnline(asked.query);
      return { found: [...asked.found, ...jobs], next };
    }, [asked]),
  );
  const searchFurther = () =>
    setAsked({ query: { ...asked.query, before: value.next }, found: value.found });
  return {
    // Once a job is opened, the phone's copy is the one with this user's unsent attempts.
    jobs: (value ?? asked).found.map((job) => findJob(job.id) ?? job),
    searching: !value && !error,
    error,
    retry,
    searchFurther: value?.next ? searchFurther : null,
  };
}
