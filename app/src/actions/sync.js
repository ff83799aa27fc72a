import { currentAccount } from '#/store/runtime.js';

/** Resolves with `{ error }` once the jobs are pulled. Uploads go on behind it. */
export const syncNow = () => currentAccount().syncNow();
