import { useCallback } from 'react';
import { syncNow } from '#/actions/sync.js';
import { EmptyState } from '#/components/molecules/EmptyState';
import { t } from '#/core/i18n.js';
import { useLoadedOnline } from '#/hooks/common/useLoadedOnline.js';
import { useSession } from '#/hooks/session/useSession.js';
import { affidavitRefusal, signableAttempts } from '#domain/affidavit/rules.js';
import { StackScreen } from '../StackScreen';

const failure = ({ status }, retry) => ({
  name: status === 0 ? 'offline' : 'failed',
  icon: status === 0 ? 'wifi-off' : 'alert-circle-outline',
  action: { label: t('action.retry'), onPress: retry },
});

/** What keeps the user from signing, as its `name` and an EmptyState's props, or null. */
function obstacleOn(job, user, navigation) {
  const goTo = (screen, label) => ({ label: t(label), onPress: () => navigation.navigate(screen) });
  if (!job || !user) return { name: 'gone', icon: 'briefcase-remove-outline' };
  if (job.unsentCount > 0) {
    const action = goTo('Unsent', 'affidavit.showUnsent');
    return { name: 'unsent', icon: 'cloud-upload-outline', action };
  }
  const attemptIds = signableAttempts(job, user.id).map(({ id }) => id);
  const refusal = affidavitRefusal(job, user.id, attemptIds);
  const hint = refusal && t(`affidavitRefusal.${refusal}`);
  if (refusal) return { name: 'refused', icon: 'file-cancel-outline', hint };
  if (user.signatureId) return null;
  return { name: 'signature', icon: 'draw', action: goTo('Signature', 'signature.draw') };
}

/** Pulls the job and the user afresh, and shows the next step in place of `children` until they can sign. */
export function SigningGate({ job, navigation, children }) {
  const { user, refreshUser } = useSession();
  const pull = useCallback(async () => {
    const [{ error }] = await Promise.all([syncNow(), refreshUser()]);
    if (error) throw error;
    return true;
  }, [refreshUser]);
  const { value: pulled, error, retry } = useLoadedOnline(pull);

  const unpulled = error ? failure(error, retry) : { name: 'checking', busy: true };
  const obstacle = pulled ? obstacleOn(job, user, navigation) : unpulled;
  if (!obstacle) return children;
  const words = t(`affidavit.obstacle.${obstacle.name}`, { returnObjects: true });
  return (
    <StackScreen title={t('affidavit.title')}>
      <EmptyState {...words} {...obstacle} />
    </StackScreen>
  );
}
