import { BELOW_EVERY_RANK, closedRank } from '#domain/jobs/closedRank.js';
import { JOB_STATUSES, isOpen } from '#domain/jobs/status.js';
import { LIMITS } from '#domain/limits.js';
import { isoTime, read } from '../db/transactions.js';
import { maySee, visibleTo } from './access.js';
import { readCursor, writeCursor } from './cursor.js';
import { readJobs } from './read.js';

const OPEN_STATUSES = JOB_STATUSES.filter(isOpen);

const SKIPPED_PHASES = { closed: ['closed'], all: ['open', 'closed'] };

// A cursor with no id is past every job that has its change number.
const after = (place, idColumn) => (where) =>
  place.id === null
    ? where('syncSeq', '>', place.syncSeq)
    : where(where.refTuple('syncSeq', idColumn), '>', where.tuple(place.syncSeq, place.id));

function feedAfter(db, user, company, place) {
  const isAdmin = user.role === 'admin';
  // A server's former company numbers its changes on its own, and may be ahead of this one.
  const last = place.phase === 'changes' ? company.syncSeq : place.upTo;
  const ahead = (table, idColumn) =>
    db
      .selectFrom(table)
      .select(['syncSeq', `${idColumn} as id`])
      .where(after(place, idColumn))
      .where('syncSeq', '<=', last);
  const jobs = isAdmin
    ? ahead('jobs', 'id').where('companyId', '=', user.companyId)
    : ahead('jobs', 'id').where('assigneeId', '=', user.id);
  if (place.phase !== 'changes') {
    return jobs.where('status', place.phase === 'open' ? 'in' : 'not in', OPEN_STATUSES);
  }
  return isAdmin ? jobs : jobs.unionAll(ahead('removals', 'jobId').where('userId', '=', user.id));
}

const startOf = (phase, upTo) => ({
  phase,
  upTo,
  syncSeq: phase === 'changes' ? upTo : 0,
  id: null,
});

async function nextPage(db, user, company, start, { limit, skip }) {
  const ids = [];
  let place = start;
  while (true) {
    if (SKIPPED_PHASES[skip]?.includes(place.phase)) place = startOf('changes', place.upTo);
    const room = limit - ids.length;
    const feed = feedAfter(db, user, company, place).orderBy('syncSeq').orderBy('id');
    const rows = await feed.limit(room).execute();
    ids.push(...rows.map(({ id }) => id));
    if (rows.length === room) return { ids, place: { ...place, ...rows.at(-1) }, more: true };
    if (place.phase === 'changes') {
      return { ids, place: startOf('changes', company.syncSeq), more: false };
    }
    place = startOf(place.phase === 'open' ? 'closed' : 'changes', place.upTo);
  }
}

async function countOpenJobs(db, user) {
  const { count } = await db
    .selectFrom('jobs')
    .select(({ fn }) => fn.countAll().as('count'))
    .where(visibleTo(user))
    .where('closedAt', 'is', null)
    .executeTakeFirstOrThrow();
  return count;
}

async function sortOut(db, user, ids, closedFrom) {
  const rows = await db
    .selectFrom('jobs')
    .select(['id', 'companyId', 'assigneeId', 'closedAt'])
    .where('id', 'in', ids)
    .execute();
  const byId = new Map(rows.map((job) => [job.id, job]));
  const lists = { wantedIds: [], removedIds: [], olderIds: [] };
  for (const id of new Set(ids)) {
    const job = byId.get(id);
    if (!maySee(user, job)) lists.removedIds.push(id);
    else if (job.closedAt && closedRank(job) < closedFrom) lists.olderIds.push(id);
    else lists.wantedIds.push(id);
  }
  return lists;
}

/**
 * The next page of what changed for a user since a cursor. With no usable cursor, everything. The
 * options are `pullQuerySchema`'s, for a caller that holds only some jobs.
 */
export function pullJobs(context, user, cursor, options = {}) {
  const { limit = LIMITS.usualJobsPerPage, closedFrom = BELOW_EVERY_RANK } = options;
  return read(context, async (tx) => {
    const company = await tx.db
      .selectFrom('companies')
      .select(['syncEpoch', 'syncSeq'])
      .where('id', '=', user.companyId)
      .executeTakeFirstOrThrow();
    const held = readCursor(user, company, cursor);
    const start = held ?? startOf('open', company.syncSeq);
    // A full pull needs the open jobs, even if the caller, not knowing that it is one, skips them.
    const skip = options.skip && (held ? options.skip : 'closed');
    const { ids, place, more } = await nextPage(tx.db, user, company, start, { limit, skip });
    const { wantedIds, ...unsent } = await sortOut(tx.db, user, ids, closedFrom);
    return {
      jobs: await readJobs(tx, wantedIds),
      ...unsent,
      openCount: await countOpenJobs(tx.db, user),
      cursor: writeCursor(user, company, place),
      more,
      reset: held === null,
      syncedAt: isoTime(context),
    };
  });
}
