import { standingServices } from '../attempts/standing.js';
import { isHeld } from './due.js';
import { isOpen } from './status.js';

// Beyond this many of one kind, older changes lose their job's name, so that the stored list stays
// within Android's 2 MB. They still count.
const MOST_NAMED = 200;

export const CHANGE_KINDS = ['new', 'onHold', 'released', 'edited', 'canceled', 'closed', 'gone'];

/**
 * What syncing did to the user's open jobs, from the time `since`. `unseen` has one change for each
 * job, from the oldest: `{ id, kind, number, recipientName }`, and the `fields` that were edited,
 * if any. `newIds` are the new jobs that have not been opened.
 */
export const NO_CHANGES = { since: null, unseen: [], newIds: [] };

const isOpenJob = (job) => Boolean(job) && isOpen(job.status);

const missingFrom = (job, { addresses }) =>
  addresses.filter(({ id }) => !job.addresses.some((address) => address.id === id));

/** The edits by others that decide where, when or whom to serve. An edited address has a new id. */
function editedFields({ before, after }, { userId, isOwnRemoval }) {
  const differs = {
    address:
      missingFrom(before, after).some(({ addedBy }) => addedBy?.id !== userId) ||
      !missingFrom(after, before).every(isOwnRemoval),
    recipient: before.recipientName !== after.recipientName,
    dueDate: before.dueDate !== after.dueDate,
    rush: !before.rush !== !after.rush,
    instructions: before.instructions !== after.instructions,
  };
  return Object.keys(differs).filter((name) => differs[name]);
}

function isWithdrawalBy(userId, { before, after }) {
  const count = (job) => job.attempts.filter(({ withdrawal }) => withdrawal?.by === userId).length;
  return Boolean(before) && count(after) > count(before);
}

/** Why a job is no longer open on this phone, or null if the user served it. */
function whyLeft({ after, isOlder }, userId) {
  if (!after) return isOlder ? 'closed' : 'gone';
  if (after.status === 'canceled') return 'canceled';
  const isOwn = ({ serverId }) => serverId === userId;
  return after.status === 'served' && standingServices(after).some(isOwn) ? null : 'closed';
}

/** The `{ kind, fields }` of a step, given the job's `earlier` unseen change; or nothing to say. */
function changeOf(step, earlier, context) {
  const { userId, routedIds, announcesArrivals } = context;
  const { id, before, after } = step;
  const isMine = (job) => isOpenJob(job) && job.assigneeId === userId;
  const isUnassigned = isOpenJob(after) && !after.assigneeId;

  if (isMine(after) ? !isMine(before) : isUnassigned && !before) {
    if (!before && !earlier && !announcesArrivals) return null;
    if (isHeld(after)) return { kind: 'onHold', isNew: true };
    return isWithdrawalBy(userId, step) ? null : { kind: 'new', isNew: true };
  }
  if (!isOpenJob(before)) return earlier;
  // An admin has everyone's jobs, and may route them. A hold takes one off the route.
  if (!isMine(before) && !routedIds.includes(id) && earlier?.kind !== 'onHold')
    return earlier?.kind === 'new' && !isUnassigned ? null : earlier;
  if (!isOpenJob(after)) {
    const kind = whyLeft(step, userId);
    if (kind) return { kind };
    return earlier?.kind === 'new' ? null : earlier;
  }
  if (isMine(before) && !isMine(after)) return { kind: 'gone' };

  const edited = editedFields(step, context);
  const fields = [...new Set([...(earlier?.fields ?? []), ...edited])];
  if (isHeld(after) !== isHeld(before)) return { kind: after.hold ? 'onHold' : 'released', fields };
  return edited.length > 0 ? { kind: earlier?.kind ?? 'edited', fields } : earlier;
}

function withFewNames(unseen) {
  const latest = (kind) => unseen.filter((change) => change.kind === kind).slice(-MOST_NAMED);
  const named = new Set(CHANGE_KINDS.flatMap(latest));
  const withoutName = ({ number, recipientName, ...change }) => change;
  return unseen.map((change) =>
    change.number && !named.has(change) ? withoutName(change) : change,
  );
}

/**
 * Adds what a page of sync did. A step is a job's `{ id, before, after }`, where either may be
 * absent. With `isOlder`, the job closed too long ago to be sent.
 */
export function withSteps(changes, steps, context) {
  const unseen = new Map(changes.unseen.map((change) => [change.id, change]));
  const newIds = new Set(changes.newIds);
  let changed = false;
  for (const step of steps) {
    const { id, before, after } = step;
    const earlier = unseen.get(id);
    const change = changeOf(step, earlier, context) ?? undefined;
    if (!isOpenJob(after) && newIds.delete(id)) changed = true;
    if (change === earlier) continue;
    changed = true;
    unseen.delete(id);
    if (!change) continue;
    const { isNew, ...facts } = change;
    const { number, recipientName } = after ?? before;
    unseen.set(id, { id, ...facts, number, recipientName });
    if (isNew) newIds.add(id);
  }
  if (!changed) return changes;
  return {
    since: changes.unseen.length > 0 ? changes.since : context.lastSyncAt,
    unseen: withFewNames([...unseen.values()]),
    newIds: [...newIds],
  };
}

/** The user has been shown these changes. New jobs keep their tag. */
export function withSeen(changes, seen) {
  const shown = new Set(seen);
  return { ...changes, unseen: changes.unseen.filter((change) => !shown.has(change)) };
}

/** Drops these jobs' tags, and their changes of the given `kinds`. */
export function withoutJobs(changes, jobIds, kinds = CHANGE_KINDS) {
  const known = new Set(jobIds);
  const unseen = changes.unseen.filter(({ id, kind }) => !(known.has(id) && kinds.includes(kind)));
  const newIds = changes.newIds.filter((id) => !known.has(id));
  const same = unseen.length === changes.unseen.length && newIds.length === changes.newIds.length;
  return same ? changes : { ...changes, unseen, newIds };
}
