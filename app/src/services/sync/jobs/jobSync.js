import { BELOW_EVERY_RANK } from '#domain/jobs/closedRank.js';
import { withOwnAddresses } from '#domain/jobs/withOwnAddresses.js';
import { withUnsent } from '#domain/jobs/withUnsent.js';
import { forgetRemovedDocuments } from '../../documents/documentFiles.js';
import { createChangeLog } from './changeLog.js';
import { createJobCache } from './jobCache.js';
import { createPuller } from './puller.js';

/** How the jobs on the phone fall short of those on the backend. */
function coverageOf({ position, heldOpen, roomForClosed }) {
  const { openCount, openLeftOut, closedFrom } = position;
  return {
    openCount,
    overLimit: openLeftOut,
    missingOpen: openLeftOut ? 0 : Math.max(openCount - heldOpen(), 0),
    missingClosed: roomForClosed() > 0,
    hasOlder: openLeftOut || closedFrom !== BELOW_EVERY_RANK,
    // An online search starts here, unless it must cover open jobs too.
    olderThan: openLeftOut ? null : closedFrom,
  };
}

/** One user's jobs: loads and pulls them, and tells `report` what screens should show. */
export function createJobSync({
  platform,
  userId,
  api,
  cache,
  ownAttempts,
  ownAddresses,
  report,
  onFullPull,
}) {
  const { clock, newId } = platform;
  const fetchedIds = new Set();
  const idsInUse = () => new Set([...fetchedIds, ...ownAttempts().map(({ jobId }) => jobId)]);
  const jobCache = createJobCache({ cache, newId, idsInUse });
  const changes = createChangeLog({
    cache,
    userId,
    onChange: (latest) => report({ changes: latest }),
  });
  const puller = createPuller({
    api,
    clock,
    jobCache,
    idsInUse,
    apply,
    beforeStore: changes.store,
    onFullPull,
  });
  // The cached jobs with unsent work applied. Null until that work is loaded, as they would be wrong.
  let shown = null;
  let loaded;
  let coverage;

  const isOwnRemoval = ({ id }) => ownAddresses().some((own) => own.id === id && own.removed);

  const find = (id) => shown?.get(id);

  /** Reports a new list, in which all jobs but these keep their identity. */
  function show(ids) {
    const byJob = new Map();
    for (const own of ownAttempts()) byJob.set(own.jobId, [...(byJob.get(own.jobId) ?? []), own]);
    const addresses = ownAddresses();
    for (const id of ids) {
      const job = jobCache.get(id);
      if (job) shown.set(id, withUnsent(withOwnAddresses(job, addresses), byJob.get(id) ?? []));
      else shown.delete(id);
    }
    report({ jobs: [...shown.values()], openLoaded: true, findJob: find });
  }

  const refresh = (ids) => shown && ids.length > 0 && show(ids);

  function reportCoverage() {
    const latest = coverageOf(jobCache);
    if (JSON.stringify(latest) === JSON.stringify(coverage)) return;
    coverage = latest;
    report({ coverage });
  }

  function apply(
    { jobs = [], removedIds = [], olderIds = [], evictedIds = [] },
    announcesArrivals,
  ) {
    const sent = new Set(jobs.map(({ id }) => id));
    const steps = [
      ...jobs.map((after) => ({ id: after.id, after })),
      ...removedIds.map((id) => ({ id })),
      ...olderIds.filter((id) => !sent.has(id)).map((id) => ({ id, isOlder: true })),
    ];
    for (const step of steps) {
      step.before = jobCache.get(step.id);
      if (step.before && step.after) forgetRemovedDocuments(cache, step.before, step.after);
    }
    // First, while the route still has the jobs that this page takes off it.
    const { lastSyncAt } = jobCache.position;
    changes.add(steps, { lastSyncAt, announcesArrivals, isOwnRemoval });
    const leaving = [...removedIds, ...olderIds, ...evictedIds];
    refresh(jobCache.apply({ jobs, removedIds: leaving }));
    reportCoverage();
  }

  // Open jobs show while the closed ones, which are most of the bytes, are still being read.
  async function load(queueLoaded, onPosition) {
    await Promise.all([jobCache.loadOpen(), changes.load(), queueLoaded]);
    onPosition(jobCache.position);
    shown = new Map();
    show(jobCache.ids());
    await jobCache.loadClosed();
    refresh(jobCache.ids().filter((id) => !find(id)));
    reportCoverage();
    report({ loaded: true });
    if (jobCache.needsRewrite()) await jobCache.store();
  }

  return {
    changes,
    find,
    findBackendCopy: jobCache.get,
    backendSyncAt: () => jobCache.position.backendSyncAt ?? null,
    refresh,
    dropClosedShard: jobCache.dropClosedShard,
    dropAnyShard: jobCache.dropAnyShard,

    load(queueLoaded, onPosition) {
      loaded = load(queueLoaded, onPosition);
    },

    async pull() {
      await loaded;
      return changes.during(puller.pull);
    },

    /** Gets a job that the phone does not hold, and keeps it current until the app closes. */
    async fetchJob(id) {
      await loaded;
      fetchedIds.add(id);
      if (!jobCache.get(id)) await puller.pullJob(id);
    },
  };
}
