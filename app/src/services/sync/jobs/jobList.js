import { withOwnAddresses } from '#domain/jobs/withOwnAddresses.js';
import { withUnsent } from '#domain/jobs/withUnsent.js';

/** The cached jobs with unsent work applied. A change makes a new array; other jobs keep their identity. */
export function createJobList({ jobCache, ownAttempts, ownAddresses, onChange }) {
  const places = new Map();
  let jobs = [];
  let started = false;

  // The last job fills the gap, so that no other place moves.
  function remove(id) {
    if (!places.has(id)) return;
    const last = jobs.pop();
    if (last.id !== id) {
      jobs[places.get(id)] = last;
      places.set(last.id, places.get(id));
    }
    places.delete(id);
  }

  function update(id, attempts, addresses) {
    const job = jobCache.get(id);
    if (!job) return remove(id);
    if (!places.has(id)) places.set(id, jobs.length);
    jobs[places.get(id)] = withUnsent(withOwnAddresses(job, addresses), attempts);
  }

  function show(ids) {
    jobs = jobs.slice();
    const byJob = new Map();
    for (const own of ownAttempts()) byJob.set(own.jobId, [...(byJob.get(own.jobId) ?? []), own]);
    const addresses = ownAddresses();
    for (const id of ids) update(id, byJob.get(id) ?? [], addresses);
    onChange(jobs);
  }

  return {
    find: (id) => jobs[places.get(id)],

    /** Until this, nothing is shown: a job without its unsent attempts would be wrong. */
    start(ids) {
      started = true;
      show(ids);
    },

    refresh: (ids) => started && ids.length > 0 && show(ids),
  };
}
