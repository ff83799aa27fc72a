import pLimit from 'p-limit';
import { NO_CHANGES, withSeen, withSteps, withoutJobs } from '#domain/jobs/changes.js';
import { ignoreFailure } from '../../storage/accountStorage.js';

const KEY = 'jobs/changes';

/** The changes that the user has yet to see, kept across restarts. See `NO_CHANGES`. */
export function createChangeLog({ cache, userId, onChange }) {
  const serially = pLimit(1);
  // Jobs that this user has just changed, whose change a pull has yet to bring.
  const own = new Set();
  let routedIds = [];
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

  return {
    store,
    // A job's screen does not say what changed, so opening it settles only that it is new.
    markOpened: (jobId) => set(withoutJobs(changes, [jobId], ['new'])),
    markSeen: (seen) => set(withSeen(changes, seen)),

    async load() {
      stored = (await cache.getJson(KEY).catch(ignoreFailure)) ?? NO_CHANGES;
      set(stored);
    },

    /** Changes to these jobs are announced whoever they are assigned to. */
    setRouted(jobIds) {
      routedIds = jobIds;
    },

    add(steps, context) {
      if (context.lastSyncAt === null) return;
      const others = steps.filter(({ id }) => !own.has(id));
      set(withSteps(changes, others, { ...context, userId, routedIds }));
    },

    /** A pull under way may have announced the user's own change already, so that is taken back. */
    markOwn(jobIds) {
      jobIds.forEach((id) => own.add(id));
      set(withoutJobs(changes, jobIds));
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
