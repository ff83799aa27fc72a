import { syncNow } from '#/actions/sync.js';
import { useQueueStore } from '#/store/queue.js';
import { useSyncStore } from '#/store/sync.js';

const hasFailed = (attempt) => attempt.syncState === 'failed';
const willRetry = (attempt) => attempt.willRetry;

export function useSyncStatus() {
  const status = useSyncStore();
  const unsentCount = useQueueStore(({ unsent }) => unsent.length);
  const failedCount = useQueueStore(({ unsent }) => unsent.filter(hasFailed).length);
  const retrying = useQueueStore(({ unsent }) => unsent.some(willRetry));
  const waitingCount = unsentCount - failedCount;
  return { ...status, unsentCount, waitingCount, failedCount, retrying, syncNow };
}
