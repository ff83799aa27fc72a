import { withdrawalBy } from '#domain/attempts/withdrawal.js';
import { isPending } from './items.js';
import { kindOf, needsOf, recordIdOf } from './kinds/table.js';

const rankOf = (item) => (kindOf(item).makes ? 0 : kindOf(item).rank(item));

function recordOf(items, activity, correction) {
  const [first] = items;
  const { job, attempt, photos } = first;
  const unstored = Boolean(kindOf(first).makes) && first.syncedAt === null;
  const current = unstored ? first : (items.find(isPending) ?? items.at(-1));
  const { kind, refusal, syncedAt, exported = false } = current;
  const start = attempt && { ...attempt, photos, uploaded: attempt.photoIds.length };
  const awaitsJob = Boolean(current.awaitsJob || activity.awaitsJob);
  const waiting = activity.sending ? 'uploading' : 'local';
  return {
    ...items.reduce((record, item) => kindOf(item).show(record, item), start),
    ...(correction && { withdrawal: withdrawalBy(correction.attempt) }),
    job,
    jobId: job.id,
    syncState: syncedAt !== null ? 'synced' : refusal ? 'failed' : waiting,
    unsentAmendment: !unstored && syncedAt === null ? kind : null,
    failure: refusal,
    awaitsJob,
    willRetry: Boolean(activity.error) && !awaitsJob,
    exported,
  };
}

/** The records that this phone holds: each one's items, and what screens show of it. */
export function createOwnRecords({ activityOf, onChange }) {
  const entries = new Map();

  const itemsOf = (id) => entries.get(id)?.items ?? [];

  const dependentsOf = (id) =>
    [...entries.keys()].filter((other) => entries.get(other).needs.includes(id));

  const correctionOf = (id) =>
    dependentsOf(id)
      .map((other) => itemsOf(other)[0])
      .find(({ body, refusal, dismissedAt }) => body?.corrects === id && !refusal && !dismissedAt);

  function put(id, items) {
    if (items.length === 0) return entries.delete(id);
    items.sort((a, b) => rankOf(a) - rankOf(b));
    const needs = needsOf(items[0]);
    const standing = items.filter(({ dismissedAt }) => !dismissedAt);
    if (standing.length === 0) return entries.set(id, { items, needs });
    const type = kindOf(items[0]).makes ?? kindOf(items[0]).amends;
    entries.set(id, {
      type,
      items,
      needs,
      shown: recordOf(standing, activityOf(id), correctionOf(id)),
    });
  }

  return {
    /** In sending order. */
    itemsOf,
    ids: () => [...entries.keys()],
    /** The ids of the records that need this one. */
    dependentsOf,
    correctionOf,
    find: (id) => entries.get(id)?.shown,
    all: (wanted) =>
      [...entries.values()].filter(({ type }) => type === wanted).map(({ shown }) => shown),

    /** Adds or replaces items or, with `gone`, removes them. */
    take(items, { gone = false } = {}) {
      const jobIds = new Set();
      for (const item of items) {
        const before = itemsOf(recordIdOf(item));
        const others = before.filter(({ id }) => id !== item.id);
        [...before, item].forEach(({ job }) => jobIds.add(job.id));
        put(recordIdOf(item), gone ? others : [...others, item]);
        if (item.body?.corrects) put(item.body.corrects, itemsOf(item.body.corrects));
      }
      onChange([...jobIds]);
    },
  };
}
