import { useState } from 'react';
import { Keyboard } from 'react-native';
import { t } from '#/core/i18n.js';
import { useHeldAttempts } from '#/hooks/attempts/useAttempts.js';
import { useDraftService, useLocationReading } from '#/hooks/attempts/useDrafts.js';
import { useClockCheck } from '#/hooks/common/useClockCheck.js';
import { useAllJobs } from '#/hooks/jobs/useJobs.js';
import { clock } from '#/services/device/clock.js';
import { setHere } from '#/store/here.js';
import { earliestPhoto } from '#domain/attempts/draftRules.js';
import { placeOf } from '#domain/attempts/outlook.js';
import { companionsAt, reusableAttempt } from '#domain/attempts/sameDoor.js';
import {
  checkForm,
  companionsToSave,
  doubtsBeforeSave,
  tickedOf,
} from '#domain/attempts/savePlan.js';
import { shownAddress } from '#domain/attempts/whichDoor.js';

/**
 * The form of a draft, which holds its values. What is shown, asked about and saved is worked out
 * from the draft at each render, so the three agree even if the office changes a job meanwhile.
 */
export function useAttemptForm(draft, { currentJob, stopAddressId, onSaved }) {
  const draftService = useDraftService();
  const [submitted, setSubmitted] = useState(false);
  const [askedAt, setAskedAt] = useState(null);
  const address = useLocationReading((reading) =>
    shownAddress(draft, placeOf(draft.photos, reading).fix, stopAddressId),
  );
  const companions = companionsAt(address, draft, useAllJobs());
  const held = useHeldAttempts();
  const mayReuse = address && draft.photos.length === 0;
  const reusable = useClockCheck(
    (now) => mayReuse && reusableAttempt(held, draft.job, address, now),
  );
  const ticked = tickedOf(draft, companions);
  const set = (change) => draftService.edit(draft, change);

  // Errors appear at Save, and go as soon as they are corrected.
  const checked = submitted ? checkForm(draft, address) : { errors: {} };
  const doubtsAt = (now, form) =>
    doubtsBeforeSave({ draft, currentJob, address, form, ticked }, now, t);

  async function save(form) {
    setAskedAt(null);
    const others = companionsToSave(draft, form, ticked, t);
    if (!(await draftService.save(draft, form, others))) return;
    setHere(earliestPhoto(draft.photos).fix);
    onSaved(others.length + 1);
  }

  return {
    values: draft.values,
    errors: checked.errors,
    address,
    companions,
    reusable,
    attemptCount: ticked.length + 1,
    set,

    /** The props of a text field. */
    bind: (name) => ({
      value: draft.values[name],
      error: checked.errors[name],
      onChangeText: (text) => set({ [name]: text }),
    }),

    /** Saves, or asks first. Returns the errors that stopped it, if any. */
    submit() {
      const { form, errors } = checkForm(draft, address);
      setSubmitted(true);
      if (!form) return errors;
      Keyboard.dismiss();
      // From here on, a new fix or a new address must not change the preselection.
      if (!draft.values.addressId) set({ addressId: address.id });
      const now = clock.now();
      if (doubtsAt(now, form).length === 0) save(form);
      else setAskedAt(now);
      return errors;
    },

    /** The props of the question before Save, while it is being asked. */
    question: Boolean(askedAt && checked.form) && {
      doubts: doubtsAt(askedAt, checked.form),
      onConfirm: () => save(checked.form),
      onDismiss: () => setAskedAt(null),
    },
  };
}
