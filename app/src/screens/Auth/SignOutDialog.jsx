import { ConfirmDialog } from '#/components/molecules/ConfirmDialog';
import { t } from '#/core/i18n.js';
import { useUnsentAddresses } from '#/hooks/attempts/useAttempts.js';
import { useDrafts } from '#/hooks/attempts/useDrafts.js';
import { useSession } from '#/hooks/session/useSession.js';
import { useSyncStatus } from '#/hooks/session/useSyncStatus.js';

export function SignOutDialog({ onDismiss }) {
  const { signOut } = useSession();
  const { waitingCount, failedCount } = useSyncStatus();
  const addressCount = useUnsentAddresses().length;
  const attemptCount = waitingCount - addressCount;
  const draftCount = useDrafts().length;
  const warnings = [
    attemptCount > 0 && t('signOut.unsent', { count: attemptCount }),
    addressCount > 0 && t('signOut.addresses', { count: addressCount }),
    failedCount > 0 && t('signOut.failed', { count: failedCount }),
    draftCount > 0 && t('signOut.drafts', { count: draftCount }),
  ].filter(Boolean);
  return (
    <ConfirmDialog
      title={t('signOut.title')}
      message={[...warnings, t('signOut.clears')].join('\n\n')}
      onDismiss={onDismiss}
      actions={[
        { label: t('signOut.button'), danger: warnings.length > 0, onPress: () => signOut() },
        { label: t('action.cancel'), onPress: onDismiss },
      ]}
    />
  );
}
