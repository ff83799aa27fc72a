import { DAY_MS } from '#domain/dates.js';
import { acceptsAttempts } from '#domain/jobs/status.js';
import { Refusal, notFound } from '../common/refusal.js';
import { maySee } from './access.js';

const LATE_WINDOW_MS = 30 * DAY_MS;
const RESTORE_WINDOW_MS = 7 * DAY_MS;

/** When the user's company was last restored from a backup, in milliseconds; NaN if never. */
export async function restoreTime({ db }, { companyId }) {
  const company = db.selectFrom('companies').select('restoredAt').where('id', '=', companyId);
  return Date.parse((await company.executeTakeFirstOrThrow()).restoredAt);
}

/**
 * A restore forgets who held each job, so for a week a phone is believed about work that it began
 * before then. `times` are those that show when; a photo, an address or a lookup has none.
 */
export async function isFromBeforeRestore(context, user, times = []) {
  const restoredAt = await restoreTime(context, user);
  const isEarlier = times.length === 0 || times.some((time) => Date.parse(time) <= restoredAt);
  return isEarlier && context.now() - restoredAt <= RESTORE_WINDOW_MS;
}

// True if the job was the user's to work on at that version, and they lost it only lately.
async function heldAtVersion({ db, now }, user, job, jobVersion) {
  const handovers = await db
    .selectFrom('handovers')
    .selectAll()
    .where('jobId', '=', job.id)
    .where('lastVersion', '>=', jobVersion)
    .orderBy('lastVersion')
    .execute();
  const held = handovers.filter(
    ({ canceled, assigneeId }) => !canceled && maySee(user, { ...job, assigneeId }),
  );
  if (held.length === 0 || held[0] !== handovers[0]) return false;
  return now() - Date.parse(held.at(-1).endedAt) <= LATE_WINDOW_MS;
}

/**
 * Decides whether a user's attempt, or a photo for one, may join a job. Gives the job's row, the
 * flags that the attempt earns, and whether it is `late`: made before a cancellation or a
 * reassignment reached the phone.
 */
export async function admitAttempt(context, user, { jobId, jobVersion, attemptedAt, priorSyncAt }) {
  const job = await context.db
    .selectFrom('jobs')
    .selectAll()
    .where('id', '=', jobId)
    .where('companyId', '=', user.companyId)
    .executeTakeFirstOrThrow(() => notFound('job'));
  const known = jobVersion >= 1 && jobVersion <= job.version;
  const flags = [
    !acceptsAttempts(job.status) && 'job_canceled',
    !maySee(user, job) && 'job_reassigned',
  ].filter(Boolean);

  if (flags.length === 0) {
    return { job, late: false, flags: known || jobVersion === null ? [] : ['unknown_version'] };
  }
  const times = [attemptedAt, priorSyncAt].filter(Boolean);
  const late =
    (known && (await heldAtVersion(context, user, job, jobVersion))) ||
    (jobVersion >= 1 && (await isFromBeforeRestore(context, user, times)));
  if (late) return { job, late, flags };
  if (!maySee(user, job)) throw notFound('job');
  throw new Refusal(409, 'job_canceled', 'This job was canceled, and takes no new attempts.');
}
