import { useFormik, yupToFormErrors } from 'formik';
import { useState } from 'react';
import { addJob, editJob } from '#/actions/manageJobs.js';
import { useAction } from '#/hooks/common/useAction.js';
import { useLeaveGuard } from '#/hooks/common/useLeaveGuard.js';
import { differingFields, jobFields, jobValues, uncheckedFields } from '#domain/jobs/formValues.js';
import { jobSchema } from '#domain/schemas/job.js';

const pick = (record, names) => Object.fromEntries(names.map((name) => [name, record[name]]));

const validate = (values) =>
  jobSchema
    .validate(uncheckedFields(values), { abortEarly: false })
    .then(() => ({}), yupToFormErrors);

/** The form for `opened`, or with none for a new job. `save` is the action that sends it. */
export function useJobForm(opened, onSaved) {
  // The version that the edits apply to. A sync does not replace it, so a newer one is a conflict.
  const [base, setBase] = useState(opened);
  const form = useFormik({ initialValues: jobValues(opened), validate, onSubmit: async () => {} });
  const guard = useLeaveGuard(form.dirty);

  async function saveEdits(values) {
    const fields = jobFields(values, base);
    const edited = differingFields(base, fields);
    try {
      return await editJob(base.id, { ...pick(fields, edited), version: base.version });
    } catch (error) {
      if (error.code === 'version_conflict') {
        setBase(error.body.job);
        form.setValues({ ...jobValues(error.body.job), ...pick(values, edited) });
      }
      throw error;
    }
  }

  const save = useAction(async () => {
    const saved = await (base ? saveEdits(form.values) : addJob(jobFields(form.values)));
    guard.lift();
    onSaved(saved);
  });

  /** Saves a valid form, and resolves to the errors of any other. */
  async function submit() {
    await form.submitForm();
    const errors = await form.validateForm();
    if (Object.keys(errors).length === 0) save.run();
    return errors;
  }

  return { form, guard, save, submit };
}
