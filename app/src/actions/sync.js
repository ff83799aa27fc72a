import { ignoreFailure } from '#/services/storage/accountStorage.js';
import { useDraftsStore } from '#/store/drafts.js';
import { currentAccount } from '#/store/runtime.js';

/** Resolves with `{ error }` once the jobs are pulled. Uploads go on behind it. */
export const syncNow = () => currentAccount().syncNow();

/** For leaving the foreground, where timers stop: waits no longer for a fix or for a retry. */
export async function sealAndSend() {
  // The drafts go first, since they may have a better fix than the queue got at Save.
  await useDraftsStore.getState().service?.sealSaved().catch(ignoreFailure);
  await currentAccount()?.queue.sealAndSend();
}
