import memoizeOne from 'memoize-one';
import { useJobsStore } from '#/store/jobs.js';
import { countAtDoors } from '#domain/jobs/addresses.js';

const doorCountsOf = memoizeOne(countAtDoors);

/** How many open jobs share each door, by its `doorKey`. */
export const useDoorCounts = () => useJobsStore(({ jobs }) => doorCountsOf(jobs));
