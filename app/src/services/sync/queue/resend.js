import { copyOn } from './kinds/amendment.js';
import { kindOf, recordIdOf } from './kinds/table.js';

/**
 * After a full pull: lines up again what it didn't show, and says whether that intent is stored. The
 * job may only have left this phone, and then the backend answers as it did the first time.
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

/** Whether the first release gave up on this item only because a restore had changed its ids. */
export const wasLostToRestore = ({ kind, refusal }) =>
  kind === 'attempt' &&
  (refusal?.code === 'not_found' || refusal?.message === 'addressId: Not an address of this job');
