import { useMemo } from 'react';
import { useClockCheck } from '#/hooks/common/useClockCheck.js';
import { useAllJobs } from '#/hooks/jobs/useJobs.js';
import { useJobsStore } from '#/store/jobs.js';
import { useQueueStore } from '#/store/queue.js';
import { companionsAt, othersAtDoor, reusableAttempt } from '#domain/attempts/sameDoor.js';

/** The jobs that a draft can also be for, once it has an address. */
export function useCompanions({ job: { id }, values }, address) {
  const jobs = useAllJobs();
  const findJob = useJobsStore((state) => state.findJob);
  const others = useMemo(() => address && othersAtDoor(jobs, id, address), [jobs, id, address]);
  return address ? companionsAt(address, values, others, findJob) : [];
}

/** The attempt whose photos `job` may use at `address`, if this phone holds one. */
export function useReusableAttempt(job, address) {
  const jobs = useAllJobs();
  const findAttempt = useQueueStore((state) => state.findAttempt);
  const attempts = useMemo(
    () => jobs.flatMap((each) => each.attempts.flatMap(({ id }) => findAttempt(id) ?? [])),
    [jobs, findAttempt],
  );
  return useClockCheck((now) => address && reusableAttempt(attempts, job, address, now));
}
