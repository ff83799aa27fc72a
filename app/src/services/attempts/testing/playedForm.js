import { t } from '#app/src/core/i18n.js';
import { jobOfDraft } from '#domain/attempts/draftRules.js';
import { companionsAt } from '#domain/attempts/sameDoor.js';
import {
  checkForm,
  companionsToSave,
  doubtsBeforeSave,
  tickedOf,
} from '#domain/attempts/savePlan.js';
import { shownAddress } from '#domain/attempts/whichDoor.js';

/**
 * What the form shows now, from the functions that its screen and `useAttemptForm` call, on a real
 * draft service. `world` is `{ jobs, fix, stopAddressId }`.
 */
export function renderForm({ drafts, shown }, start, world) {
  const currentJob = world.jobs.find(({ id }) => id === start.job.id) ?? null;
  const stored = shown.get(start.id);
  const draft = { ...stored, job: jobOfDraft(stored, currentJob) };
  const address = shownAddress(draft, world.fix, world.stopAddressId);
  const companions = companionsAt(address, draft, world.jobs);
  const ticked = tickedOf(draft, companions);
  const { form, errors } = checkForm(draft, address);
  return {
    draft,
    address,
    companions,
    errors,
    set: (change) => drafts.edit(draft, change),
    doubts: () => doubtsBeforeSave({ draft, currentJob, address, form, ticked }, Date.now(), t),
    save: () => drafts.save(draft, form, companionsToSave(draft, form, ticked, t)),
  };
}
