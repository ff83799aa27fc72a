import { create } from 'zustand';
import { platform } from '#/services/device/platform.js';
import { createSession } from '#/services/sync/session.js';
import { useJobsStore } from './jobs.js';
import { useQueueStore } from './queue.js';
import { setAccount } from './runtime.js';
import { useSyncStore } from './sync.js';

let session;

export const useSessionStore = create(() => ({
  phase: 'starting',
  expired: false,
  user: null,
  company: null,
  mapTilesUrl: null,
  backendUrl: platform.backendUrl,
  completeSignIn: (grant) => session.completeSignIn(grant),
  signOut: () => session.signOut(),
  refreshUser: () => session.refreshUser(),
  changeUser: (id, fields) => session.changeUser(id, fields),
}));

const reset = (store) => store.setState(store.getInitialState());

function switchAccount(account) {
  [useJobsStore, useQueueStore, useSyncStore].forEach(reset);
  setAccount(account);
}

/** Resumes the saved session, and returns a function that stops all syncing. */
export function startApp() {
  const started = createSession(platform, {
    account: switchAccount,
    session: useSessionStore.setState,
    jobs: useJobsStore.setState,
    queue: useQueueStore.setState,
    sync: useSyncStore.setState,
  });
  session = started;
  started.start();
  return () => {
    started.stop();
    reset(useSessionStore);
    switchAccount(null);
  };
}
