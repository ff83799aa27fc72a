import { useFormik, yupToFormErrors } from 'formik';
import { useState } from 'react';
import { addJob, editJob } from '#/actions/manageJobs.js';
import { useAction } from '#/hooks/common/useAction.js';
import { useLeaveGuard } from '#/hooks/common/useLeaveGuard.js';
import { differingFields, jobFields, jobValues, uncheckedFields } from '#domain/jobs/formValues.js';
import { mergeEdits } from '#domain/jobs/mergeEdits.js';
import { isSameName } from '#domain/jobs/sameName.js';
import { jobSchema } from '#domain/schemas/job.js';

const hasRecords = ({ attempts, attachments, shares = [] }) =>
  attempts.length + attachments.length + shares.length > 0;

/** The form for `job`, or with none for a new job. `save` is the action that sends it. */
export function useJobForm(job, onSaved) {
  // The version that the edits apply to. A sync does not replace it, so a newer one is a conflict.
  const [base, setBase] = useState(job);
  const [replaced, setReplaced] = useState({});
  const form = useFormik({
    initialValues: jobValues(base),
    validate: (values) =>
      jobSchema
        .validate(uncheckedFields(values), { abortEarly: false, context: { stored: base } })
        .then(() => ({}), yupToFormErrors),
    onSubmit: async () => {},
  });
  const guard = useLeaveGuard(form.dirty);

  async function saveEdits(fields) {
    const edits = differingFields(base, fields).map((name) => [name, fields[name]]);
    try {
      return await editJob(base.id, { ...Object.fromEntries(edits), version: base.version });
    } catch (error) {
      if (error.code === 'version_conflict') {
        const merge = mergeEdits(...[base, fields, error.body.job].map(jobValues));
        setBase(error.body.job);
        setReplaced((earlier) => ({ ...earlier, ...merge.replaced }));
        form.setValues(merge.values);
      }
      throw error;
    }
  }

  const save = useAction(async () => {
    const fields = jobFields(form.values, base);
    const saved = await (base ? saveEdits(fields) : addJob(fields));
    guard.lift();
    onSaved(saved);
  });

  // Attempts, documents and shared links would pass to the new name.
  const movesRecords = () =>
    Boolean(job) && hasRecords(job) && !isSameName(base.recipientName, form.values.recipientName);

  return { form, guard, save, replaced, movesRecords };
}
