import memoizeOne from 'memoize-one';
import { useEffect, useState } from 'react';
import { markChangesSeen } from '#/actions/changes.js';
import { useJobsStore } from '#/store/jobs.js';

export { markJobOpened } from '#/actions/changes.js';

const asSet = memoizeOne((ids) => new Set(ids));

/** What syncing changed and the user has not seen: `{ since, unseen }`. */
export const useChanges = () => useJobsStore(({ changes }) => changes);

/** Whether a sync brought this job, and it has not been opened since. */
export const useIsNew = (jobId) => useJobsStore(({ changes }) => asSet(changes.newIds).has(jobId));

/** The changes as they stood when the screen opened. They count as seen once it closes. */
export function useChangesOnShow() {
  const [shown] = useState(useChanges());
  useEffect(() => () => markChangesSeen(shown.unseen), [shown]);
  return shown;
}
