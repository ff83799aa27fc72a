import { useMemo } from 'react';
import { useClockCheck } from '#/hooks/common/useClockCheck.js';
import { useAllJobs } from '#/hooks/jobs/useJobs.js';
import { useQueueStore } from '#/store/queue.js';
import { othersAtDoor, reusableAttempt } from '#domain/attempts/sameDoor.js';

/** The other open jobs at the chosen address, if there is one yet. */
export function useOthersAtDoor(jobId, address) {
  const jobs = useAllJobs();
  return useMemo(() => (address ? othersAtDoor(jobs, jobId, address) : []), [jobs, jobId, address]);
}

/** The user's attempt of the last ten minutes at one of `addresses`, if any. */
export function useReusableAttempt(addresses) {
  const jobs = useAllJobs();
  const findAttempt = useQueueStore((state) => state.findAttempt);
  const attempts = useMemo(
    () => jobs.flatMap((job) => job.attempts.flatMap(({ id }) => findAttempt(id) ?? [])),
    [jobs, findAttempt],
  );
  return useClockCheck((now) => reusableAttempt(attempts, addresses, now));
}
