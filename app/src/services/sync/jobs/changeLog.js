import pLimit from 'p-limit';
import {
  NO_CHANGES,
  isWithdrawalBy,
  withSeen,
  withSteps,
  withoutJobs,
} from '#domain/jobs/changes.js';
import { ignoreFailure } from '../../storage/accountStorage.js';

const KEY = 'jobs/changes';

/** The changes that the user has yet to see, kept across restarts. See `NO_CHANGES`. */
export function createChangeLog({ cache, userId, onChange }) {
  const serially = pLimit(1);
  // Jobs that this user has just changed, whose change a pull has yet to bring.
  const own = new Set();
  let changes = NO_CHANGES;
  let stored = changes;

  const store = () =>
    serially(async () => {
      const latest = changes;
      if (latest !== stored) await cache.setJson(KEY, latest);
      stored = latest;
    }).catch(ignoreFailure);

  function set(next) {
    if (next === changes) return;
    changes = next;
    onChange(changes);
    store();
  }

  const forget = (jobIds) => set(withoutJobs(changes, jobIds));

  return {
    store,
    markOpened: (jobId) => forget([jobId]),
    markSeen: (seen) => set(withSeen(changes, seen)),

    async load() {
      stored = (await cache.getJson(KEY).catch(ignoreFailure)) ?? NO_CHANGES;
      set(stored);
    },

    add(steps, lastSyncAt) {
      const others = steps.filter((step) => !own.has(step.id) && !isWithdrawalBy(userId, step));
      set(withSteps(changes, others, lastSyncAt));
    },

    /** After a full pull, which announces nothing: drops new jobs that are not here any more. */
    keepOnly: (isHeld) => forget(changes.newIds.filter((id) => !isHeld(id))),

    /** A pull under way may have announced the user's own change already, so that is taken back. */
    markOwn(jobIds) {
      jobIds.forEach((id) => own.add(id));
      forget(jobIds);
    },

    /** Runs a pull. Once it succeeds, it has brought every change that was made before it began. */
    async during(pull) {
      const brought = [...own];
      const result = await pull();
      brought.forEach((id) => own.delete(id));
      return result;
    },
  };
}
