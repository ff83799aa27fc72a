import { currentAccount } from '#/store/runtime.js';

export const markJobOpened = (jobId) => currentAccount()?.changes.markOpened(jobId);

export const markChangesSeen = (seen) => currentAccount()?.changes.markSeen(seen);
