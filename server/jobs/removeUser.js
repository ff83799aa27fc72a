import { JOB_STATUSES, isOpen } from '#domain/jobs/status.js';
import { endAccess } from '../accounts/users.js';
import { changeJobs } from './changes.js';
import { endShares } from './endShares.js';
import { markLostAssignee, updateJobs } from './update.js';

/**
 * Takes a user out of their company and ends their sessions and share links. Their attempts stay,
 * and their open jobs become unassigned. Gives the number of those jobs.
 */
export function removeUser(context, user) {
  return changeJobs(context, user.companyId, async (change) => {
    const query = change.db
      .selectFrom('jobs')
      .select('id')
      .where('assigneeId', '=', user.id)
      .where('status', 'in', JOB_STATUSES.filter(isOpen));
    const openJobs = await query.execute();
    await markLostAssignee(change, query);
    await updateJobs(
      change,
      openJobs.map(({ id }) => ({ id, assigneeId: null })),
    );
    await endShares(change, { createdBy: user.id });
    await endAccess(change, user);
    return openJobs.length;
  });
}
