import { isUnsent } from '#domain/jobs/withUnsent.js';
import { createApi } from '../api/api.js';
import { openAccountStorage } from '../storage/accountStorage.js';
import { createJobSync } from './jobs/jobSync.js';
import { createQueue } from './queue/queue.js';
import { createSyncLoop } from './syncLoop.js';

const newestFirst = (a, b) => Date.parse(b.attemptedAt) - Date.parse(a.attemptedAt);
const isWaiting = ({ syncState }) => syncState === 'local' || syncState === 'uploading';

/**
 * Joins one user's token, storage, jobs and queue. They are made and closed together, so nothing of
 * theirs can be shown to, or sent as, the next user.
 */
export function openAccount({ platform, token, user, report, onDenied, onFullPull }) {
  const closing = new AbortController();
  const tell = (subject, state) => !closing.signal.aborted && report[subject](state);

  const api = createApi({ ...platform, token, signal: closing.signal, onDenied });
  const storage = openAccountStorage(platform, user.id, {
    dropClosedJobs: () => jobs.dropClosedShard(),
    dropSyncedAttempts: () => queue.forgetAllSynced(),
    dropOpenJobs: () => jobs.dropAnyShard(),
  });
  const { kept, cache } = storage;
  const jobs = createJobSync({
    platform,
    userId: user.id,
    api,
    cache,
    ownAttempts: () => queue.records('attempt'),
    ownAddresses: () => queue.records('address'),
    report: (state) => tell('jobs', state),
    onFullPull() {
      onFullPull();
      return queue.resendMissing();
    },
  });
  const queue = createQueue({
    platform,
    api,
    kept,
    currentUser: () => account.user,
    findJob: jobs.findBackendCopy,
    onChange(jobIds) {
      jobs.refresh(jobIds);
      const held = queue.records('attempt').sort(newestFirst);
      tell('queue', {
        held,
        unsent: held.filter(isUnsent),
        unsentAddresses: queue.records('address').filter(isWaiting),
        findAttempt: queue.find,
        ...queue.activity(),
      });
    },
    onDrained: () => loop.pullSoon(),
  });
  const loop = createSyncLoop({
    platform,
    queue,
    transfers: api.transfers,
    report(state) {
      if ('online' in state) queue.setOnline(state.online);
      tell('sync', state);
    },
    async pull() {
      const result = await jobs.pull();
      await queue.afterPull();
      return result;
    },
  });

  const account = {
    user,
    api,
    kept,
    cache,
    queue,
    findJob: jobs.find,
    fetchJob: jobs.fetchJob,
    changes: jobs.changes,
    /** The backend's own time at the last sync, or null. A photo keeps it as `priorSyncAt`. */
    backendSyncAt: jobs.backendSyncAt,
    syncNow: loop.syncNow,
    /** `syncNow`, after this user changed these jobs, so that they are not announced as news. */
    syncOwnChange(jobIds) {
      jobs.changes.markOwn(jobIds);
      return loop.syncNow();
    },
    start() {
      jobs.load(queue.loaded, ({ lastSyncAt }) =>
        tell('sync', { lastSyncAt, firstSync: lastSyncAt === null }),
      );
      queue.start();
      loop.start();
    },
    close() {
      closing.abort();
      loop.stop();
      queue.stop();
      storage.close();
    },
  };
  return account;
}
