import { DAY_MS, MINUTE_MS } from '#domain/dates.js';
import { isStuck } from '#domain/jobs/withUnsent.js';
import { ignoreFailure } from '../../storage/accountStorage.js';
import { draftAsAttempt, sealedItem } from './attemptFacts.js';
import { createDispatcher } from './dispatcher.js';
import { exportAttempt } from './exportAttempt.js';
import { isPending, labelOf } from './items.js';
import { createItemStore } from './itemStore.js';
import { kindOf, needsOf, recordIdOf } from './kinds/table.js';
import { createOwnRecords } from './ownRecords.js';
import { rememberNotices, resendMissing } from './resend.js';
import { sendItem } from './sendItem.js';

const SYNCED_KEPT_MS = 7 * DAY_MS;

// Longer than any wait for a fix, so the tab or run that saved the attempt must have closed.
const ABANDONED_AFTER_MS = MINUTE_MS;

/** An attempt with this id is stored already, with other content, as when another tab saved it. */
export class AlreadySavedError extends Error {
  name = 'AlreadySavedError';
}

/** One user's work, from Save until a week after the backend has it. */
export function createQueue({ platform, api, kept, currentUser, findJob, onChange, onDrained }) {
  const { clock, newId, sha256 } = platform;
  let online = true;
  const own = createOwnRecords({ activityOf, onChange });
  const { find, dependentsOf, correctionOf } = own;
  const store = createItemStore({ kept, onChange: own.take });
  const tools = { api, kept, store, find, clock, shotLocks: new Map() };
  const dispatcher = createDispatcher({
    clock,
    inUploadSlot: api.transfers.inUploadSlot,
    nextItem,
    sendItem: (item) =>
      sendItem(item, tools).finally(() => dependentsOf(item.id).forEach(dispatcher.wake)),
    onActivity: (id) => own.take([id, ...dependentsOf(id)].flatMap(own.itemsOf)),
    onDrained,
  });

  // A request can hang for seconds after the signal goes, and must not show as uploading then.
  function activityOf(id) {
    const { sending, error } = dispatcher.activityOf(id);
    const blocker = blockerOf(id);
    // A blocked record shows the error of the item that blocks it.
    if (blocker)
      return { error: dispatcher.activityOf(blocker.id).error, awaitsJob: blocker.awaitsJob };
    return { sending: online && sending, error };
  }

  // The unsent item that must go before this record, such as an attempt's typed address. One that
  // was refused, or waits for a different job, blocks nothing: the record is tried without it.
  function blockerOf(id) {
    const maker = store.get(id);
    if (!maker || !isPending(maker)) return undefined;
    const blocks = (item) =>
      item && isPending(item) && (!item.awaitsJob || item.job.number === maker.job.number);
    return needsOf(maker).map(store.get).find(blocks);
  }

  function nextItem(id) {
    const maker = store.get(id);
    if (maker && (!maker.sealed || maker.refusal || blockerOf(id))) return undefined;
    return own.itemsOf(id).find(isPending);
  }

  /** Stores an item of a kind in kinds/table.js, and sends it. Idempotent for one `input.id`. */
  async function add(kind, input) {
    const id = input.id ?? newId();
    await store.commit(id, (stored) => {
      if (stored && kindOf(stored).matches?.(stored, input) === false) {
        throw new AlreadySavedError();
      }
      if (stored) return stored;
      const context = { id, user: currentUser(), now: clock.now(), find, findJob, correctionOf };
      const { job, ...facts } = kindOf({ kind }).create(input, context);
      const unsent = { savedAt: context.now, sealed: true, refusal: null, syncedAt: null };
      return { kind, id, job: labelOf(job), ...unsent, ...facts };
    });
    if (store.get(id)) dispatcher.wake(recordIdOf(store.get(id)));
  }

  // Sealing gives an attempt its final fix, and lets it be sent. If the fix can't be stored, the
  // attempt goes without it, since a retry after a restart must match the first try.
  async function seal(id, location = {}) {
    await store
      .commit(id, (item) => (item && !item.sealed ? sealedItem(item, location) : item))
      .catch(() => store.advance(id, { sealed: true }));
    dispatcher.wake(id);
  }

  async function retry(id) {
    const ids = [...needsOf(store.get(id)), id, ...dependentsOf(id)];
    const refused = ids.flatMap(own.itemsOf).filter((item) => item.refusal && !item.dismissedAt);
    await Promise.all(refused.map((item) => store.advance(item.id, { refusal: null })));
    ids.forEach(dispatcher.wake);
  }

  async function load({ abandonedAfterMs }) {
    await store.load();
    for (const id of own.ids()) {
      const { sealed = true, savedAt } = store.get(id) ?? {};
      if (!sealed && Math.abs(clock.now() - savedAt) >= abandonedAfterMs) await seal(id);
    }
  }

  const unsyncedItemsOf = (id) => own.itemsOf(id).filter(({ syncedAt }) => syncedAt === null);
  const markUnsynced = (id, mark) =>
    Promise.all(unsyncedItemsOf(id).map((item) => store.advance(item.id, mark)));

  // Also dismisses a stuck address or original that only this record needs.
  function dismiss(id) {
    const isStuckWithIt = (needed) =>
      isStuck(find(needed) ?? {}) &&
      dependentsOf(needed).every((other) => other === id || !find(other));
    const ids = [id, ...needsOf(store.get(id)).filter(isStuckWithIt)];
    return Promise.all(ids.map((each) => markUnsynced(each, { dismissedAt: clock.now() })));
  }

  async function forgetSynced(keptMs) {
    const isOld = ({ syncedAt, dismissedAt = syncedAt }) =>
      dismissedAt !== null && clock.now() - dismissedAt >= keptMs;
    const isExpired = (id) => own.itemsOf(id).every(isOld);
    for (const id of own.ids()) {
      if (isExpired(id) && dependentsOf(id).every(isExpired))
        await store.forget(id, own.itemsOf(id));
    }
  }

  const loaded = load({ abandonedAfterMs: 0 });

  async function sendAll(options) {
    await loaded;
    await load(options);
    own.ids().forEach(dispatcher.wake);
  }

  return {
    loaded,
    find,
    /** The records of a type, such as 'attempt', as screens see them. */
    records: own.all,
    add,
    async save(input) {
      // A correction copies its original's fix, which must be final by then.
      if (input.corrects) await seal(input.corrects);
      await add('attempt', input);
    },
    editNotes: (attempt, text) => add('notes', { attempt, text }),
    seal,
    retry,
    resendMissing: () => resendMissing({ own, store, findJob, wake: dispatcher.wake }),
    markExported: (id) => markUnsynced(id, { exported: true }),
    /** Gives up on what is unsent of a record. Its files go a week later, like a synced one's. */
    dismiss,
    retryWaiting: dispatcher.retryWaiting,
    setOnline(isOnline) {
      online = isOnline;
      const sending = own.ids().filter((id) => dispatcher.activityOf(id).sending);
      if (sending.length > 0) own.take(sending.flatMap(own.itemsOf));
    },
    start: dispatcher.start,
    stop: dispatcher.stop,
    has: store.has,
    exportAttempt: (id) => exportAttempt(find(id), { kept, sha256 }),
    exportDraft: (draft) => exportAttempt(draftAsAttempt(draft, currentUser()), { kept, sha256 }),
    // Copies expire only after a pull, so a phone that was off for a week can still resend them.
    async afterPull() {
      await rememberNotices({ store, findJob });
      await forgetSynced(SYNCED_KEPT_MS).catch(ignoreFailure);
    },
    forgetAllSynced: () => forgetSynced(-Infinity),
    sendNow: () => sendAll({ abandonedAfterMs: ABANDONED_AFTER_MS }),
    /** Stops waiting for fixes, and resolves once everything has been sent or has failed a try. */
    sealAndSend: () => sendAll({ abandonedAfterMs: 0 }).then(dispatcher.idle),
    /** Whether anything will go by itself, and whether it is on its way or about to be. */
    activity: () => ({
      pending: own.ids().some((id) => ['local', 'uploading'].includes(find(id)?.syncState)),
      sending: dispatcher.isBusy() || store.all().some(({ sealed }) => !sealed),
    }),
  };
}
