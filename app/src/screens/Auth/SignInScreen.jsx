import { Button } from '#/components/atoms/Button';
import { Notice } from '#/components/molecules/Notice';
import { t } from '#/core/i18n.js';
import { useSession } from '#/hooks/session/useSession.js';
import { AuthLayout } from './AuthLayout';
import { useSignIn } from './useSignIn.js';

export function SignInScreen() {
  const { ready, busy, problem, signIn } = useSignIn();
  const { expired } = useSession();
  return (
    <AuthLayout heading={t('appName')} lead={t('signIn.lead')}>
      {expired && <Notice text={t('signIn.ended')} />}
      {problem && <Notice tone="error" text={problem} />}
      <Button label={t('signIn.button')} busy={busy} disabled={!ready} onPress={signIn} />
    </AuthLayout>
  );
}
