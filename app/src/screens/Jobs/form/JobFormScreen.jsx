import { getIn } from 'formik';
import { useState } from 'react';
import { ConfirmDialog } from '#/components/molecules/ConfirmDialog';
import { DiscardDialog } from '#/components/molecules/DiscardDialog';
import { t } from '#/core/i18n.js';
import { showToast } from '#/core/toast.js';
import { useJob } from '#/hooks/jobs/useJobs.js';
import { ActionScreen } from '../../ActionScreen';
import { MissingJobScreen } from '../MissingJobScreen';
import { JobFields } from './JobFields';
import { useJobForm } from './useJobForm.js';

function JobForm({ job, navigation }) {
  const [inputs] = useState(() => new Map());
  const [asking, setAsking] = useState(false);
  const { form, guard, save, replaced, movesRecords } = useJobForm(job, ({ id }) => {
    showToast(t('jobForm.saved'));
    navigation.popTo('JobDetail', { jobId: id });
  });

  async function submit() {
    await form.submitForm();
    const errors = await form.validateForm();
    if (Object.keys(errors).length === 0) return movesRecords() ? setAsking(true) : save.run();
    // Focus brings the field, and so its error, into view.
    [...inputs].find(([name, input]) => input && getIn(errors, name))?.[1].focus();
  }

  function rename() {
    setAsking(false);
    save.run();
  }

  const hasErrors = form.submitCount > 0 && !form.isValid;
  const fields = Object.keys(replaced)
    .map((name) => t(`field.${name}`))
    .join(', ');
  const conflict =
    save.error?.code === 'version_conflict' &&
    t(fields ? 'jobForm.clash' : 'jobForm.conflict', { fields });
  return (
    <ActionScreen
      title={t(job ? 'jobForm.edit' : 'jobForm.new')}
      onClose={navigation.goBack}
      grouped
      action={save}
      problem={hasErrors ? t('jobForm.correct') : conflict}
      offlineText={t('jobForm.offline')}
      button={{ label: t('action.save'), onPress: submit }}
    >
      <JobFields form={{ ...form, inputs, replaced }} isNew={!job} />
      {asking && (
        <ConfirmDialog
          title={t('jobForm.renameQuestion')}
          message={t('jobForm.renameHint', {
            old: job.recipientName,
            name: form.values.recipientName.trim(),
          })}
          actions={[
            { label: t('jobForm.rename'), danger: true, onPress: rename },
            { label: t('discard.stay'), onPress: () => setAsking(false) },
          ]}
          onDismiss={() => setAsking(false)}
        />
      )}
      <DiscardDialog guard={guard} />
    </ActionScreen>
  );
}

/** New job, or with a `jobId` Edit job. */
export function JobFormScreen({ navigation, route }) {
  const jobId = route.params?.jobId;
  const job = useJob(jobId);
  if (jobId && !job) return <MissingJobScreen navigation={navigation} />;
  return <JobForm job={job} navigation={navigation} />;
}
