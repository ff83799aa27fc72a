import { isOpen } from '#domain/jobs/status.js';
import { maySee, Refusal } from './records.js';

const PAGE_SIZE = 200;

export function jobRoutes({ company, users, jobs, history, jobFor, putJob, changeJob }) {
  function getJobs({ user, params }) {
    const [role, place] = params.updatedSince?.split(':') ?? [];
    const reset = role !== user.role;
    const start = reset ? 0 : Number(place);
    const end = Math.min(start + PAGE_SIZE, history.length);
    const changed = [...new Set(history.slice(start, end).map(({ id }) => jobs.get(id)))];
    const wasSeen = ({ id }) => history.some((job) => job.id === id && maySee(user, job));
    return {
      jobs: changed.filter((job) => maySee(user, job)),
      removedIds: changed.filter((job) => !maySee(user, job) && wasSeen(job)).map(({ id }) => id),
      olderIds: [],
      openCount: [...jobs.values()].filter((job) => maySee(user, job) && isOpen(job.status)).length,
      cursor: `${user.role}:${end}`,
      more: end < history.length,
      reset,
    };
  }

  function patchJob({ user, body: { version, ...changes } }, id) {
    if (user.role !== 'admin') throw new Refusal(403, 'admins_only');
    const job = jobFor(user, id);
    if (version !== job.version) throw new Refusal(409, 'version_conflict', { job });
    return changeJob(id, changes);
  }

  function placePin({ user, body }, id, addressId) {
    const pinned = (one) => (one.id === addressId ? { ...one, ...body, geocodeStatus: 'ok' } : one);
    return changeJob(id, { addresses: jobFor(user, id).addresses.map(pinned) });
  }

  function removeDocument(_request, id) {
    const job = [...jobs.values()].find(({ attachmentIds }) => attachmentIds.includes(id));
    if (job) putJob({ ...job, attachments: job.attachments.filter((one) => one.id !== id) });
    return { id };
  }

  return {
    'POST /api/attachments/:id/remove': removeDocument,
    'GET /api/me': ({ user }) => ({ user, company, mapTilesUrl: null, streetMapUrl: null }),
    'GET /api/staff': () => ({
      staff: users
        .filter(({ companyId }) => companyId)
        .map(({ id, displayName, email, role }) => ({ id, displayName, email, role })),
    }),
    'GET /api/jobs': getJobs,
    // Its pages of changes hold every closed job already.
    'GET /api/jobs/closed': () => ({ jobs: [], next: null }),
    'GET /api/jobs/:id': ({ user }, id) => jobFor(user, id),
    'PATCH /api/jobs/:id': patchJob,
    'PUT /api/jobs/:id/addresses/:id/pin': placePin,
  };
}
