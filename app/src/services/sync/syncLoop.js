import { MINUTE_MS } from '#domain/dates.js';

const PULL_EVERY_MS = MINUTE_MS;

/** Decides when to sync: on demand, every minute, on reconnecting and on coming to the front. */
export function createSyncLoop({ platform, pull, queue, transfers, report }) {
  let running = false;
  let failing = false;
  let connected = true;
  let latest = Promise.resolve();
  let waiting = null;
  let cancelTimer;
  let stopWatching = [];

  async function pullOnce() {
    waiting = null;
    cancelTimer?.();
    if (!running) return { error: null };
    report({ syncing: true });
    const wasConnected = connected;
    // A reply proves that we are online whatever NetInfo says, unless the signal has gone since the pull began.
    const isStillOnline = () => connected || !wasConnected;
    try {
      const { lastSyncAt, storageError } = await pull();
      report({
        syncing: false,
        online: isStillOnline(),
        firstSync: false,
        lastSyncAt,
        error: storageError,
      });
      // NetInfo may not report that the connection is back, as after a captive portal.
      if (failing) queue.sendNow();
      else queue.retryWaiting();
      failing = false;
      return { error: null };
    } catch (error) {
      failing = true;
      report({ syncing: false, online: error.status !== 0 && isStillOnline(), error });
      return { error };
    } finally {
      if (running) cancelTimer = platform.clock.after(PULL_EVERY_MS, pullSoon);
    }
  }

  /** Callers share the next pull, since one under way may have missed what they just did. */
  function pullSoon() {
    waiting ??= latest = latest.then(pullOnce);
    return waiting;
  }

  /** Resolves with `{ error }` once the jobs are pulled. Uploads continue afterwards. */
  async function syncNow() {
    transfers.restartStalled();
    const [outcome] = await Promise.all([pullSoon(), queue.sendNow()]);
    return outcome;
  }

  // NetInfo can be wrong, so we also try while it says offline.
  function onConnection(isConnected) {
    if (isConnected === connected) return;
    connected = isConnected;
    report({ online: connected });
    if (connected) syncNow();
    else transfers.restartStalled();
  }

  return {
    syncNow,
    pullSoon,
    start() {
      running = true;
      stopWatching = [platform.watchConnection(onConnection), platform.watchForeground(syncNow)];
      syncNow();
    },
    stop() {
      running = false;
      cancelTimer?.();
      stopWatching.splice(0).forEach((stop) => stop());
    },
  };
}
