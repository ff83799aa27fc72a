import { newId } from '#/services/device/ids.js';
import { ignoreFailure } from '#/services/storage/accountStorage.js';
import { createStoredState } from './storedState.js';

// For each job, the one affidavit that is being prepared, so that closing the app loses nothing:
// the signer's `edits`, its `id`, the edits behind each PDF that was `sent`, and which was filed.
const UNTOUCHED = { edits: {}, id: null, sent: {}, filedId: null };

const isUnfinished = ([, affidavit]) => affidavit !== UNTOUCHED && affidavit.filedId === null;

const stored = createStoredState({
  key: 'affidavits',
  initial: () => ({ byJob: {} }),
  toStored: ({ byJob }) => Object.fromEntries(Object.entries(byJob).filter(isUnfinished)),
  fromStored: (byJob) => ({ byJob }),
});

const inProgress = ({ byJob }, jobId) => byJob[jobId] ?? UNTOUCHED;

const change = (jobId, revise) =>
  stored
    .save((state) => ({ byJob: { ...state.byJob, [jobId]: revise(inProgress(state, jobId)) } }))
    .catch(ignoreFailure);

export const useAffidavitInProgress = (jobId) =>
  stored.useStore((state) => inProgress(state, jobId));

export const setEdits = (jobId, edits) => change(jobId, (before) => ({ ...before, edits }));

/** Resolves to the affidavit's id. Every try has the same one, so the backend files at most one PDF. */
export async function markSending(jobId, attachmentId) {
  const id = inProgress(await stored.read(), jobId).id ?? newId();
  await change(jobId, (before) => ({
    ...before,
    id,
    sent: { ...before.sent, [attachmentId]: before.edits },
  }));
  return id;
}

export const markFiled = (jobId, filedId) => change(jobId, (before) => ({ ...before, filedId }));

/** Starts the job's next affidavit, from the record unless `keepEdits`. */
export const startOver = (jobId, keepEdits) =>
  change(jobId, ({ edits }) => (keepEdits ? { ...UNTOUCHED, edits } : UNTOUCHED));
