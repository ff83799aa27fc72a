import { copyOn } from './items.js';
import { kindOf, recordIdOf } from './kinds/table.js';

/**
 * After a full pull: queues again every item that the pulled jobs lack, and says whether that was
 * stored. If a job has merely left this phone, the request is an idempotent replay.
 */
export async function resendMissing({ own, store, findJob, wake }) {
  function isMissing(item) {
    if (item.dismissedAt) return false;
    const job = findJob(own.find(recordIdOf(item)).jobId);
    return !job || !kindOf(item).isOn(job, item);
  }
  const ids = own.ids().filter((id) => store.get(id)?.syncedAt !== null);
  const writes = ids
    .flatMap(own.itemsOf)
    .filter(isMissing)
    .map((item) => store.advance(item.id, { refusal: null, syncedAt: null }));
  ids.forEach(wake);
  return (await Promise.all(writes)).every(Boolean);
}

/** After a pull: keeps each synced attempt's latest notices, since a restore may lose them. */
export async function rememberNotices({ store, findJob }) {
  for (const { id } of store.all()) {
    const item = store.get(id);
    const job = item?.kind === 'attempt' && item.syncedAt !== null && findJob(item.job.id);
    const notices = job && copyOn(job, item)?.notices;
    if (notices?.length > 0 && JSON.stringify(notices) !== JSON.stringify(item.attempt.notices)) {
      await store.advance(id, { attempt: { ...item.attempt, notices } });
    }
  }
}
