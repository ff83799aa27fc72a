import { t } from '#/core/i18n.js';
import { showToast } from '#/core/toast.js';
import { newId } from '#/services/device/ids.js';
import { StorageFullError } from '#/services/storage/errors.js';
import { currentAccount } from '#/store/runtime.js';
import { findDoor } from '#domain/attempts/sameDoor.js';
import { acceptsAttempts } from '#domain/jobs/status.js';
import { LIMITS } from '#domain/limits.js';

/** Queues a typed address for a job, unless the job has it. Gives its `id`, or else a `problem`. */
export async function addAddress(job, text) {
  if (!job || !acceptsAttempts(job.status)) return { problem: 'job_closed' };
  const known = findDoor(job.addresses, text);
  if (known) {
    showToast(t('address.known'));
    return { id: known.id };
  }
  if (job.addresses.length >= LIMITS.addressesPerJob) return { problem: 'too_many' };
  try {
    const id = newId();
    await currentAccount().queue.add('address', { id, job, text });
    return { id };
  } catch (error) {
    return { problem: error instanceof StorageFullError ? 'storage_full' : 'not_saved' };
  }
}
