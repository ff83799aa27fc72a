import { getIn } from 'formik';
import { useRef, useState } from 'react';
import { Button } from '#/components/atoms/Button';
import { TextField } from '#/components/atoms/TextField';
import { ActionProblem } from '#/components/molecules/ActionProblem';
import { ConfirmDialog } from '#/components/molecules/ConfirmDialog';
import { DiscardDialog } from '#/components/molecules/DiscardDialog';
import { Screen } from '#/components/molecules/Screen';
import { t } from '#/core/i18n.js';
import { showToast } from '#/core/toast.js';
import { useJob } from '#/hooks/jobs/useJobs.js';
import { useSyncStatus } from '#/hooks/session/useSyncStatus.js';
import { MissingJobScreen } from '../MissingJobScreen';
import { JobFields } from './JobFields';
import { useJobForm } from './useJobForm.js';

function JobForm({ job, navigation }) {
  const { online } = useSyncStatus();
  const inputs = useRef(new Map());
  const [asking, setAsking] = useState(false);
  const { form, guard, save, replaced, movesRecords } = useJobForm(job, ({ id }) => {
    showToast(t('jobForm.saved'));
    navigation.popTo('JobDetail', { jobId: id });
  });
  const errorOf = (name) => form.submitCount > 0 && getIn(form.errors, name);

  async function submit() {
    await form.submitForm();
    const errors = await form.validateForm();
    if (Object.keys(errors).length === 0) return movesRecords() ? setAsking(true) : save.run();
    // Focus brings the field, and so its error, into view.
    [...inputs.current].find(([name, input]) => input && getIn(errors, name))?.[1].focus();
  }

  function rename() {
    setAsking(false);
    save.run();
  }

  const field = (name, label, props) => (
    <TextField
      ref={(input) => void inputs.current.set(name, input)}
      label={label}
      value={getIn(form.values, name)}
      error={errorOf(name)}
      autoComplete="off"
      autoCorrect={false}
      onChangeText={(text) => form.setFieldValue(name, text)}
      {...props}
    />
  );

  const hasErrors = form.submitCount > 0 && !form.isValid;
  const fields = Object.keys(replaced)
    .map((name) => t(`field.${name}`))
    .join(', ');
  const conflict =
    save.error?.code === 'version_conflict' &&
    t(fields ? 'jobForm.clash' : 'jobForm.conflict', { fields });
  return (
    <Screen
      title={t(job ? 'jobForm.edit' : 'jobForm.new')}
      onClose={navigation.goBack}
      grouped
      banner={
        <ActionProblem
          text={hasErrors ? t('jobForm.correct') : conflict}
          error={save.error}
          online={online}
          offlineText={t('jobForm.offline')}
        />
      }
      buttons={<Button label={t('action.save')} busy={save.busy} onPress={submit} />}
    >
      <JobFields {...{ form, field, errorOf, replaced }} isNew={!job} />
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
    </Screen>
  );
}

/** New job, or with a `jobId` Edit job. */
export function JobFormScreen({ navigation, route }) {
  const jobId = route.params?.jobId;
  const job = useJob(jobId);
  if (jobId && !job) return <MissingJobScreen navigation={navigation} />;
  return <JobForm job={job} navigation={navigation} />;
}
