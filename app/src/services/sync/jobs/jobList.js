import { withOwnAddresses } from '#domain/jobs/withOwnAddresses.js';
import { withUnsent } from '#domain/jobs/withUnsent.js';

/** The cached jobs with unsent work applied. A change makes a new array; other jobs keep their identity. */
export function createJobList({ jobCache, ownAttempts, ownAddresses, onChange }) {
  const shown = new Map();
  let started = false;

  function show(ids) {
    const byJob = new Map();
    for (const own of ownAttempts()) byJob.set(own.jobId, [...(byJob.get(own.jobId) ?? []), own]);
    const addresses = ownAddresses();
    for (const id of ids) {
      const job = jobCache.get(id);
      if (job) shown.set(id, withUnsent(withOwnAddresses(job, addresses), byJob.get(id) ?? []));
      else shown.delete(id);
    }
    onChange([...shown.values()]);
  }

  return {
    find: (id) => shown.get(id),

    /** Until this, nothing is shown: a job without its unsent attempts would be wrong. */
    start(ids) {
      started = true;
      show(ids);
    },

    refresh: (ids) => started && ids.length > 0 && show(ids),
  };
}
