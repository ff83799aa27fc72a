import { Button } from '#/components/atoms/Button';
import { t } from '#/core/i18n.js';
import { useClockCheck } from '#/hooks/common/useClockCheck.js';
import { useJob } from '#/hooks/jobs/useJobs.js';
import { useSession } from '#/hooks/session/useSession.js';
import { mayCorrect } from '#domain/attempts/withdrawal.js';
import { isWithdrawable } from '../withdrawable.js';

/** Correct and "Entered in error", each only while the user may do it. */
export function AmendButtons({ attempt, navigation }) {
  const { id, jobId } = attempt;
  const { user } = useSession();
  const job = useJob(jobId);
  const correctable = useClockCheck(
    (now) => Boolean(user && job) && mayCorrect(attempt, user, now),
  );
  const withdrawable = useClockCheck((now) => Boolean(user) && isWithdrawable(attempt, user, now));
  return (
    <>
      {correctable && (
        <Button
          mode="outlined"
          icon="pencil-outline"
          label={t('correction.open')}
          onPress={() => navigation.navigate('RecordAttempt', { jobId, corrects: id })}
        />
      )}
      {withdrawable && (
        <Button
          mode="outlined"
          danger
          icon="undo"
          label={t('withdrawal.open')}
          onPress={() => navigation.navigate('WithdrawAttempt', { jobId, attemptId: id })}
        />
      )}
    </>
  );
}
