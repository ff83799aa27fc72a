import { create } from 'zustand';

/** A window on the queue: the user's unsent work, and a way to find any attempt that it holds. */
export const useQueueStore = create(() => ({
  held: [],
  unsent: [],
  unsentAddresses: [],
  pending: false,
  sending: false,
  findAttempt: () => undefined,
}));
