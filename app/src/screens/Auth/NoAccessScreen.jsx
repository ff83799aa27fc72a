import { useState } from 'react';
import { Button } from '#/components/atoms/Button';
import { Notice } from '#/components/molecules/Notice';
import { describeError } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { useAction } from '#/hooks/common/useAction.js';
import { useSession } from '#/hooks/session/useSession.js';
import { AuthLayout } from './AuthLayout';
import { KeptAttempts } from './KeptAttempts';

export function NoAccessScreen() {
  const { user, refreshUser, signOut } = useSession();
  const [checked, setChecked] = useState(false);
  const { run, busy, error } = useAction(() => refreshUser().finally(() => setChecked(true)));
  return (
    <AuthLayout
      heading={t('noAccess.heading')}
      lead={t('noAccess.signedInAs', { email: user.email })}
    >
      <KeptAttempts />
      {checked && !busy && (
        <Notice
          tone={error ? 'error' : 'info'}
          text={error ? describeError(error) : t('noAccess.stillNone')}
        />
      )}
      <Button label={t('noAccess.checkAgain')} busy={busy} onPress={run} />
      <Button mode="outlined" label={t('signOut.button')} onPress={() => signOut()} />
    </AuthLayout>
  );
}
