import { mayWithdraw } from '#domain/attempts/withdrawal.js';
import { doorKey } from '#domain/geo/door.js';
import { isRefused } from '#domain/jobs/withUnsent.js';

export const isWithdrawable = (attempt, user, now) =>
  mayWithdraw(attempt, user, now) && !attempt.withdrawal && !isRefused(attempt);

/** The attempts on other jobs from the same visit: one server, one photo's time, one door. */
export const sameVisit = (jobs, { jobId, serverId, attemptedAt, address }) =>
  jobs.flatMap((job) =>
    job.attempts
      .filter((other) => job.id !== jobId && other.attemptedAt === attemptedAt)
      .filter((other) => other.serverId === serverId && doorKey(other.address) === doorKey(address))
      .map((attempt) => ({ job, attempt })),
  );
