import { notFound } from '../common/refusal.js';

/** A query condition: admins see their company's jobs, and servers those assigned to them. */
export const visibleTo = (user) => (where) =>
  where.and({
    'jobs.companyId': user.companyId,
    ...(user.role !== 'admin' && { 'jobs.assigneeId': user.id }),
  });

/** A job's own row, if the user may see it; else a 404. */
export const requireJob = ({ db }, user, id) =>
  db
    .selectFrom('jobs')
    .selectAll()
    .where('id', '=', id)
    .where(visibleTo(user))
    .executeTakeFirstOrThrow(() => notFound('job'));

/** The same rule, for a job that is already loaded. */
export const maySee = (user, job) =>
  job.companyId === user.companyId && (user.role === 'admin' || job.assigneeId === user.id);
