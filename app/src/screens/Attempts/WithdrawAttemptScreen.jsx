import { useFormik } from 'formik';
import { View } from 'react-native';
import { withdrawAttempt } from '#/actions/attempts.js';
import { Button } from '#/components/atoms/Button';
import { Chip } from '#/components/atoms/Chip';
import { Text } from '#/components/atoms/Text';
import { TextField } from '#/components/atoms/TextField';
import { DiscardDialog } from '#/components/molecules/DiscardDialog';
import { Notice } from '#/components/molecules/Notice';
import { Panel } from '#/components/molecules/Panel';
import { Screen } from '#/components/molecules/Screen';
import { dotted, formatAttemptStamp } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { showToast } from '#/core/toast.js';
import { useAttempt } from '#/hooks/attempts/useAttempts.js';
import { useLeaveGuard } from '#/hooks/common/useLeaveGuard.js';
import { useJob } from '#/hooks/jobs/useJobs.js';
import { layout } from '#/styles/layout.js';
import { withWithdrawal } from '#domain/jobs/withUnsent.js';
import { withdrawalFormSchema } from '#domain/schemas/attempt.js';
import { AttemptGone } from './detail/AttemptGone';
import { describeJob } from './wording.js';

const STOCK_REASONS = ['wrongJob', 'wrongOutcome', 'twice'];

function describeEffect(job, attempt) {
  const status = job && withWithdrawal(job, { ...attempt, withdrawal: {} }).status;
  return [
    status !== job?.status && t('withdrawal.newStatus', { status: t(`status.${status}`) }),
    attempt.notices?.length > 0 && t('withdrawal.corrections'),
    t('withdrawal.effect'),
  ]
    .filter(Boolean)
    .join(' ');
}

export function WithdrawAttemptScreen({ navigation, route: { params } }) {
  const attempt = useAttempt(params.jobId, params.attemptId);
  const job = useJob(params.jobId);
  const form = useFormik({
    initialValues: { reason: '' },
    validationSchema: withdrawalFormSchema,
    async onSubmit({ reason }, { setStatus }) {
      try {
        await withdrawAttempt(attempt, reason);
        showToast(t('withdrawal.done'));
        guard.lift();
        if (navigation.isFocused()) navigation.goBack();
      } catch (error) {
        setStatus(error.message);
      }
    },
  });
  const guard = useLeaveGuard(form.dirty && attempt !== null);
  if (!attempt) return <AttemptGone onBack={navigation.goBack} />;

  return (
    <Screen
      grouped
      title={t('withdrawal.title')}
      onBack={navigation.goBack}
      buttons={
        <Button
          danger
          label={t('withdrawal.action')}
          busy={form.isSubmitting}
          onPress={form.submitForm}
        />
      }
    >
      <Panel>
        <Text variant="name">{describeJob(job ?? attempt.job)}</Text>
        <Text variant="detail" color="secondary">
          {dotted([t(`outcome.${attempt.outcome}`), formatAttemptStamp(attempt)])}
        </Text>
        <TextField
          label={t('withdrawal.reason')}
          multiline
          value={form.values.reason}
          error={form.submitCount > 0 && form.errors.reason}
          onChangeText={form.handleChange('reason')}
        />
        {form.status && <Notice tone="error" text={form.status} />}
        {!form.dirty && (
          <View style={layout.wrap}>
            {STOCK_REASONS.map((key) => t(`withdrawal.stock.${key}`)).map((reason) => (
              <Chip
                key={reason}
                label={reason}
                onPress={() => form.setFieldValue('reason', reason)}
              />
            ))}
          </View>
        )}
      </Panel>
      <Notice tone="warning" text={describeEffect(job, attempt)} />
      <DiscardDialog guard={guard} />
    </Screen>
  );
}
