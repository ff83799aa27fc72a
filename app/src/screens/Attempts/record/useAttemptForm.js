import { useMemo, useState } from 'react';
import { Keyboard } from 'react-native';
import { t } from '#/core/i18n.js';
import { useDraftService, useLocationReading } from '#/hooks/attempts/useDrafts.js';
import { useClockCheck } from '#/hooks/common/useClockCheck.js';
import { useAllJobs } from '#/hooks/jobs/useJobs.js';
import { clock } from '#/services/device/clock.js';
import { setHere } from '#/store/here.js';
import { useJobsStore } from '#/store/jobs.js';
import { useQueueStore } from '#/store/queue.js';
import { earliestPhoto } from '#domain/attempts/draftRules.js';
import { placeOf } from '#domain/attempts/outlook.js';
import { companionsAt, othersAtDoor, reusableAttempt } from '#domain/attempts/sameDoor.js';
import {
  checkForm,
  companionsToSave,
  doubtsBeforeSave,
  tickedOf,
} from '#domain/attempts/savePlan.js';
import { shownAddress } from '#domain/attempts/whichDoor.js';

/** The other jobs at a draft's address, and an attempt there whose photos it may use. */
function useSameDoor({ job, values, photos }, address) {
  const jobs = useAllJobs();
  const findJob = useJobsStore((state) => state.findJob);
  const findAttempt = useQueueStore((state) => state.findAttempt);
  const others = useMemo(
    () => address && othersAtDoor(jobs, job.id, address),
    [jobs, job.id, address],
  );
  const reusing = photos.length === 0 && address;
  const ownAttempts = useMemo(
    () =>
      reusing && jobs.flatMap((each) => each.attempts.flatMap(({ id }) => findAttempt(id) ?? [])),
    [reusing, jobs, findAttempt],
  );
  return {
    companions: address ? companionsAt(address, values, others, findJob) : [],
    reusable: useClockCheck((now) => reusing && reusableAttempt(ownAttempts, job, address, now)),
  };
}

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
  const { companions, reusable } = useSameDoor(draft, address);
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
