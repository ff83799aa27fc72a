import { useFormik } from 'formik';
import { useMemo, useState } from 'react';
import { View } from 'react-native';
import { withdrawAttempt } from '#/actions/attempts.js';
import { Button } from '#/components/atoms/Button';
import { Chip } from '#/components/atoms/Chip';
import { Text } from '#/components/atoms/Text';
import { TextField } from '#/components/atoms/TextField';
import { ChoiceRow } from '#/components/molecules/ChoiceRow';
import { DiscardDialog } from '#/components/molecules/DiscardDialog';
import { Notice } from '#/components/molecules/Notice';
import { Panel } from '#/components/molecules/Panel';
import { Screen } from '#/components/molecules/Screen';
import { dotted, formatAttemptStamp } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { showToast } from '#/core/toast.js';
import { useAttempt } from '#/hooks/attempts/useAttempts.js';
import { useLeaveGuard } from '#/hooks/common/useLeaveGuard.js';
import { useAllJobs, useJob } from '#/hooks/jobs/useJobs.js';
import { useSession } from '#/hooks/session/useSession.js';
import { layout } from '#/styles/layout.js';
import { withWithdrawal } from '#domain/jobs/withUnsent.js';
import { withdrawalFormSchema } from '#domain/schemas/attempt.js';
import { toggled } from '#domain/toggled.js';
import { AttemptGone } from './detail/AttemptGone';
import { isWithdrawable, sameVisit } from './withdrawable.js';
import { describeJob } from './wording.js';

const STOCK_REASONS = ['wrongJob', 'wrongOutcome', 'twice'];

function describeEffect(job, attempt) {
  const status = job && withWithdrawal(job, { ...attempt, withdrawal: {} }).status;
  return [
    status !== job?.status && t('withdrawal.newStatus', { status: t(`status.${status}`) }),
    attempt.notices?.length > 0 && t('withdrawal.corrections'),
  ]
    .filter(Boolean)
    .join(' ');
}

/** The `{ job, attempt }` pairs from the same visit that the user may withdraw too. */
function useOthersAtDoor(attempt) {
  const jobs = useAllJobs();
  const { user } = useSession();
  const [now] = useState(Date.now);
  const others = useMemo(() => (attempt ? sameVisit(jobs, attempt) : []), [jobs, attempt]);
  return others.filter((other) => user && isWithdrawable(other.attempt, user, now));
}

export function WithdrawAttemptScreen({ navigation, route: { params } }) {
  const attempt = useAttempt(params.jobId, params.attemptId);
  const job = useJob(params.jobId);
  const others = useOthersAtDoor(attempt);
  const [tickedIds, setTickedIds] = useState([]);
  const ticked = others.map((other) => other.attempt).filter(({ id }) => tickedIds.includes(id));
  const chosen = [...ticked, attempt];
  const form = useFormik({
    initialValues: { reason: '' },
    validationSchema: withdrawalFormSchema,
    async onSubmit({ reason }, { setStatus }) {
      try {
        // This screen's attempt goes last, so that after a failure the rest can be tried again.
        for (const each of chosen) await withdrawAttempt(each, reason);
        showToast(t('withdrawal.done', { count: chosen.length }));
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
          label={t('withdrawal.action', { count: chosen.length })}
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
      {others.length > 0 && (
        <Panel title={t('withdrawal.others')} icon="door">
          {others.map((other) => (
            <ChoiceRow
              key={other.attempt.id}
              label={t('withdrawal.also', { job: describeJob(other.job) })}
              detail={dotted([
                t(`outcome.${other.attempt.outcome}`),
                describeEffect(other.job, other.attempt),
              ])}
              checked={tickedIds.includes(other.attempt.id)}
              onPress={() => setTickedIds(toggled(tickedIds, other.attempt.id))}
            />
          ))}
        </Panel>
      )}
      <Notice
        tone="warning"
        text={`${describeEffect(job, attempt)} ${t('withdrawal.effect')}`.trim()}
      />
      <DiscardDialog guard={guard} />
    </Screen>
  );
}
