import { Button } from '#/components/atoms/Button';
import { t } from '#/core/i18n.js';
import { useClockCheck } from '#/hooks/common/useClockCheck.js';
import { useSession } from '#/hooks/session/useSession.js';
import { mayWithdraw } from '#domain/attempts/withdrawal.js';
import { isRefused } from '#domain/jobs/withUnsent.js';

/** Draws nothing unless the user may withdraw the attempt now. */
export function WithdrawButton({ attempt, onPress }) {
  const { user } = useSession();
  const allowed = useClockCheck((now) => Boolean(user) && mayWithdraw(attempt, user, now));
  if (!allowed || attempt.withdrawal || isRefused(attempt)) return null;
  return (
    <Button mode="outlined" danger icon="undo" label={t('withdrawal.open')} onPress={onPress} />
  );
}
