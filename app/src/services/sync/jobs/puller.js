import pLimit from 'p-limit';
import { ABOVE_EVERY_RANK, BELOW_EVERY_RANK } from '#domain/jobs/closedRank.js';
import { isOpen } from '#domain/jobs/status.js';
import { LIMITS } from '#domain/limits.js';
import { ignoreFailure } from '../../storage/accountStorage.js';
import { createPacing } from './pacing.js';

// Closed jobs that take longer than this are left to later pulls, so that a slow link stays usable.
const CLOSED_JOBS_MS_PER_PULL = 8000;

const nullIfNotFound = (error) => (error.status === 404 ? null : Promise.reject(error));

/**
 * Brings the job cache up to date: first the open jobs and all changes, then as many of the latest
 * closed jobs as there is room for. `apply(page, announcesArrivals)` puts a page into the cache.
 */
export function createPuller({ api, clock, jobCache, idsInUse, apply, beforeStore, onFullPull }) {
  const { position } = jobCache;
  const paced = createPacing(clock);
  // One request at a time, so that an earlier copy of a job never replaces a later one.
  const serially = pLimit(1);
  // During a full pull: the cached jobs that it has not sent yet. Those left at its end are dropped.
  let unconfirmed = new Set();
  let storing;

  // A full pull can't resume without `unconfirmed`, so until that is empty a restart begins it again.
  const store = () =>
    (storing = beforeStore().then(() => jobCache.store(unconfirmed.size > 0 && { cursor: null })));

  // Jobs must not change during a write to storage, and another write may start while we wait.
  async function stored() {
    for (let awaited; awaited !== storing;) await (awaited = storing);
  }

  function take(page, announcesArrivals = false) {
    for (const job of page.jobs) unconfirmed.delete(job.id);
    apply(page, announcesArrivals);
  }

  // For a changed job that is older than the cache's closed jobs, the backend sends only its id.
  async function fetchInUse(olderIds) {
    const inUse = idsInUse();
    const wanted = olderIds.filter((id) => inUse.has(id));
    const found = await Promise.all(wanted.map((id) => api.getJob(id).catch(nullIfNotFound)));
    return found.filter(Boolean);
  }

  const isOverLimit = () => position.openCount > LIMITS.openJobsOnPhone;

  function withinLimit(jobs) {
    if (!isOverLimit()) return jobs;
    const arrivals = jobs.filter(({ id, status }) => isOpen(status) && !jobCache.get(id));
    const leftOut = new Set(
      arrivals.slice(Math.max(LIMITS.openJobsOnPhone - jobCache.heldOpen(), 0)),
    );
    position.openLeftOut ||= leftOut.size > 0;
    return jobs.filter((job) => !leftOut.has(job));
  }

  /** `as` is 'removedIds' or, for jobs that will be sent again, 'evictedIds'. */
  function dropUnconfirmed(as) {
    apply({ [as]: [...unconfirmed] });
    unconfirmed.clear();
  }

  function beginFullPull() {
    unconfirmed = new Set(jobCache.ids());
    Object.assign(position, { inFullPull: true, closedFrom: ABOVE_EVERY_RANK, openLeftOut: false });
    // The old jobs would count against the limit, and keep the new ones out.
    if (isOverLimit()) dropUnconfirmed('evictedIds');
  }

  async function pullChangesPage() {
    const page = await paced((limit) =>
      api.getJobs(position.cursor, {
        limit,
        skip: position.openLeftOut ? 'all' : 'closed',
        closedFrom: jobCache.roomForClosed() > 0 ? BELOW_EVERY_RANK : position.closedFrom,
      }),
    );
    const older = await fetchInUse(page.olderIds);
    await stored();
    Object.assign(position, { cursor: page.cursor, openCount: page.openCount });
    position.backendSyncAt = page.syncedAt ?? null;
    if (page.reset) beginFullPull();
    take({ ...page, jobs: [...withinLimit(page.jobs), ...older] }, !position.inFullPull);
    return page.more;
  }

  async function pullClosedPage() {
    const before = position.closedFrom;
    const most = Math.min(jobCache.roomForClosed(), LIMITS.usualJobsPerPage);
    const page = await paced((size) => api.getClosedJobs({ before, limit: Math.min(size, most) }));
    await stored();
    position.closedFrom = page.next ?? BELOW_EVERY_RANK;
    take(page);
  }

  /** Says whether closed jobs are left for a later pull. None are fetched while storage is full. */
  async function pullClosed(deadline) {
    while (jobCache.roomForClosed() > 0 && (await store()).whole) {
      if (clock.now() > deadline) return true;
      await serially(pullClosedPage);
    }
    return false;
  }

  /** If storage fails the jobs still show, and the stored cursor stays behind with its jobs. */
  async function pull() {
    while (await serially(pullChangesPage)) store();
    const deadline = clock.now() + CLOSED_JOBS_MS_PER_PULL;
    let closedToCome = await pullClosed(deadline);
    if (unconfirmed.size > 0) {
      await stored();
      dropUnconfirmed('removedIds');
      closedToCome = await pullClosed(deadline);
    }
    if (position.openLeftOut && !isOverLimit()) {
      Object.assign(position, { cursor: null, openLeftOut: false });
      return pull();
    }
    if (position.inFullPull) position.inFullPull = !(await onFullPull());
    position.lastSyncAt = clock.now();
    const { error } = await store();
    if (!closedToCome) await jobCache.removeOrphanedFiles().catch(ignoreFailure);
    return { lastSyncAt: position.lastSyncAt, storageError: error };
  }

  const pullJob = (id) =>
    serially(async () => {
      const job = await api.getJob(id);
      await stored();
      take({ jobs: [job] });
    });

  return { pull, pullJob };
}
