import { create } from 'zustand';
import { keepSending } from '#/services/device/keepSending';
import { platform } from '#/services/device/platform.js';
import { createSession } from '#/services/sync/session.js';
import { useJobsStore } from './jobs.js';
import { useQueueStore } from './queue.js';
import { setAccount } from './runtime.js';
import { useSyncStore } from './sync.js';

let session = null;
let stopWatchingQueue;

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

function start() {
  session = createSession(platform, {
    account: switchAccount,
    session: useSessionStore.setState,
    jobs: useJobsStore.setState,
    queue: useQueueStore.setState,
    sync: useSyncStore.setState,
  });
  stopWatchingQueue = useQueueStore.subscribe(keepSending);
  session.start();
}

// The background task stays registered, since Android unmounts the app when it is swiped away.
function stop() {
  stopWatchingQueue();
  session?.stop();
  session = null;
  reset(useSessionStore);
  switchAccount(null);
}

/**
 * Resumes the saved session, and returns a function that stops all syncing. The screens and the
 * background task share one session, whichever starts first, so there is never a second queue.
 */
export function startApp() {
  if (!session) start();
  return stop;
}

export function sendInBackground() {
  startApp();
  return session.sendInBackground();
}
