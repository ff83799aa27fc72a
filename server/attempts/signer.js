// Only a job's assignee can sign its affidavit, so a service that arrives after a reassignment
// gives the job back to the server who made it.

const cameLate = ({ flags }) => flags.includes('job_reassigned');

/** Who holds a job once `attempt` gives it `status`. */
export const assigneeAfterAttempt = (job, attempt, status) =>
  cameLate(attempt) && status === 'served' && job.status !== 'served'
    ? attempt.serverId
    : job.assigneeId;

/** Withdrawing such a service undoes that, unless the job has been reassigned since. */
export async function assigneeAfterWithdrawal({ db }, job, attempt, status) {
  if (!cameLate(attempt) || status === job.status) return job.assigneeId;
  const last = await db
    .selectFrom('handovers')
    .leftJoin('users', 'users.id', 'handovers.assigneeId')
    .select(['endedAt', 'assigneeId', 'companyId'])
    .where('jobId', '=', job.id)
    .orderBy('lastVersion', 'desc')
    .executeTakeFirst();
  if (last?.endedAt !== attempt.receivedAt) return job.assigneeId;
  return last.companyId === job.companyId ? last.assigneeId : null;
}
