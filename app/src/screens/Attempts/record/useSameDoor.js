import { useMemo, useState } from 'react';
import { useClockCheck } from '#/hooks/common/useClockCheck.js';
import { useAllJobs } from '#/hooks/jobs/useJobs.js';
import { currentAccount } from '#/store/runtime.js';
import { othersAtDoor, reusableAttempt } from '#domain/attempts/sameDoor.js';

/** The other open jobs at the chosen address, if there is one yet. */
export function useOthersAtDoor(jobId, address) {
  const jobs = useAllJobs();
  return useMemo(() => (address ? othersAtDoor(jobs, jobId, address) : []), [jobs, jobId, address]);
}

/** The user's attempt of the last ten minutes at one of `addresses`, if any. */
export function useReusableAttempt(addresses) {
  const [attempts] = useState(() => currentAccount().queue.records('attempt'));
  return useClockCheck((now) => reusableAttempt(attempts, addresses, now));
}
