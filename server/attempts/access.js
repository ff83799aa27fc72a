import { notFound } from '../common/refusal.js';
import { maySee } from '../jobs/access.js';

/** An attempt's row, if the user may see its job or is its author; else a 404. */
export async function requireAttempt({ db }, user, id) {
  const row = await db
    .selectFrom('attempts')
    .innerJoin('jobs', 'jobs.id', 'attempts.jobId')
    .selectAll('attempts')
    .select(['jobs.companyId', 'jobs.assigneeId'])
    .where('attempts.id', '=', id)
    .where('jobs.companyId', '=', user.companyId)
    .executeTakeFirst();
  if (row && (row.serverId === user.id || maySee(user, row))) return row;
  throw notFound('attempt');
}
