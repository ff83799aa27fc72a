import { create } from 'zustand';

/** What screens see of the upload queue. services/sync/account.js fills it. */
export const useQueueStore = create(() => ({
  held: [],
  unsent: [],
  unsentAddresses: [],
  pending: false,
  sending: false,
  findAttempt: () => undefined,
}));
