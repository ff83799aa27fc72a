import { useFormik, validateYupSchema, yupToFormErrors } from 'formik';
import { useEffect } from 'react';
import { clock } from '#/services/device/clock.js';
import { preselectAddress } from '#domain/attempts/draftRules.js';
import { placeOf } from '#domain/attempts/outlook.js';
import { attemptFormSchema } from '#domain/schemas/attempt.js';
import { useLocationReading } from './useLocationReading.js';

/**
 * The form of a draft. Each change also goes to `onEdit`, and valid values, with their address and
 * the time, to `onSubmit`. The photos and a preselected address come from the door rather than
 * from typing; `likelyAddressId` is preselected when the location does not settle it.
 */
export function useAttemptForm({ job, photos, values: initialValues }, options) {
  const { likelyAddressId, onEdit, onSubmit } = options;
  const addressWith = (addressId) => job.addresses.find(({ id }) => id === addressId);
  const preselected = useLocationReading(
    (reading) =>
      preselectAddress(job.addresses, placeOf(photos, reading).fix) ?? addressWith(likelyAddressId),
  );
  const addressOf = (values) => addressWith(values.addressId) ?? preselected;

  const complete = (values) => ({
    ...values,
    addressId: addressOf(values)?.id ?? '',
    photoIds: photos.map(({ id }) => id),
  });

  const formik = useFormik({
    initialValues,
    validateOnChange: false,
    validate: (values) =>
      validateYupSchema(complete(values), attemptFormSchema).then(() => ({}), yupToFormErrors),
  });
  const { values, errors, isValid, validateForm } = formik;

  // Errors appear at Save, and go as soon as they are mended.
  useEffect(() => {
    if (!isValid) validateForm(values);
  }, [isValid, validateForm, values, photos.length, preselected]);

  return {
    values,
    address: addressOf(values),
    errors,
    set(change) {
      Object.entries(change).forEach(([name, value]) => formik.setFieldValue(name, value));
      onEdit(change);
    },
    /** Resolves to the errors that stopped it, if any. */
    async submit() {
      // Formik's own submit would draw the form several times more, and not give its errors.
      const found = await validateForm(values);
      if (Object.keys(found).length === 0) {
        const attempt = attemptFormSchema.cast(complete(values), { stripUnknown: true });
        await onSubmit(attempt, { address: addressOf(values), now: clock.now() });
      }
      return found;
    },
  };
}
