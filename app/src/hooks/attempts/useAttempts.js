import { useQueueStore } from '#/store/queue.js';
import { useJob } from '../jobs/useJobs.js';

/** An attempt on a job, or one that this phone still holds after the job has gone. */
export function useAttempt(jobId, attemptId) {
  const job = useJob(jobId);
  const own = useQueueStore(({ findAttempt }) => findAttempt(attemptId));
  return job?.attempts.find(({ id }) => id === attemptId) ?? own ?? null;
}

/** Every attempt that this phone holds, newest first: the unsent, and a week of synced copies. */
export const useHeldAttempts = () => useQueueStore((state) => state.held);

/** The user's attempts that are not yet synced, newest first. */
export const useUnsent = () => useQueueStore((state) => state.unsent);

/** The addresses that the user typed and that are still on their way. */
export const useUnsentAddresses = () => useQueueStore((state) => state.unsentAddresses);
