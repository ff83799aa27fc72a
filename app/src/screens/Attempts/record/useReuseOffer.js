import { useMemo } from 'react';
import { useClockCheck } from '#/hooks/common/useClockCheck.js';
import { useAllJobs } from '#/hooks/jobs/useJobs.js';
import { useQueueStore } from '#/store/queue.js';
import { reusableAttempt } from '#domain/attempts/sameDoor.js';

/** The attempt whose photos a draft with none may use at `address`, if this phone holds one. */
export function useReuseOffer({ job, photos }, address) {
  const jobs = useAllJobs();
  const findAttempt = useQueueStore((state) => state.findAttempt);
  const wanted = photos.length === 0 && Boolean(address);
  const attempts = useMemo(
    () =>
      wanted
        ? jobs.flatMap((each) => each.attempts.flatMap(({ id }) => findAttempt(id) ?? []))
        : [],
    [wanted, jobs, findAttempt],
  );
  return useClockCheck((now) => reusableAttempt(attempts, job, address, now));
}
