import { syncNow } from '#/actions/sync.js';
import { NEEDS_OPEN_APP } from '#/services/device/keepSending';
import { useQueueStore } from '#/store/queue.js';
import { useSyncStore } from '#/store/sync.js';

const hasFailed = (attempt) => attempt.syncState === 'failed';
const willRetry = (attempt) => attempt.willRetry;

export function useSyncStatus() {
  const status = useSyncStore();
  const unsentCount = useQueueStore(
    ({ unsent, unsentAddresses }) => unsent.length + unsentAddresses.length,
  );
  const failedCount = useQueueStore(({ unsent }) => unsent.filter(hasFailed).length);
  const retrying = useQueueStore(({ unsent }) => unsent.some(willRetry));
  const keepOpen = useQueueStore(({ sending }) => NEEDS_OPEN_APP && sending);
  const waitingCount = unsentCount - failedCount;
  return { ...status, unsentCount, waitingCount, failedCount, retrying, keepOpen, syncNow };
}
