import { useCallback } from 'react';
import { syncNow } from '#/actions/sync.js';
import { EmptyState } from '#/components/molecules/EmptyState';
import { t } from '#/core/i18n.js';
import { useLoadedOnline } from '#/hooks/common/useLoadedOnline.js';
import { useSession } from '#/hooks/session/useSession.js';
import { affidavitRefusal, signableAttempts } from '#domain/affidavit/rules.js';
import { StackScreen } from '../StackScreen';

function obstacleOn(job, user) {
  if (!job || !user) return { name: 'gone' };
  if (job.unsentCount > 0) return { name: 'unsent' };
  const attemptIds = signableAttempts(job, user.id).map(({ id }) => id);
  const refusal = affidavitRefusal(job, user.id, attemptIds);
  if (refusal) return { name: 'refused', refusal };
  return user.signatureId ? null : { name: 'signature' };
}

/** Pulls the job and the user afresh, then gives whatever still keeps them from signing, or null. */
export function useSigningObstacle(job) {
  const { user, refreshUser } = useSession();
  const pull = useCallback(async () => {
    const [{ error }] = await Promise.all([syncNow(), refreshUser()]);
    if (error) throw error;
    return true;
  }, [refreshUser]);
  const { value: pulled, error, retry } = useLoadedOnline(pull);

  if (error) return { name: error.status === 0 ? 'offline' : 'failed', retry };
  return pulled ? obstacleOn(job, user) : { name: 'checking' };
}

function describe({ name, refusal, retry }, navigation) {
  const tryAgain = { label: t('action.retry'), onPress: retry };
  const goTo = (screen, label) => ({ label: t(label), onPress: () => navigation.navigate(screen) });
  return {
    checking: { busy: true },
    offline: { icon: 'wifi-off', action: tryAgain },
    failed: { icon: 'alert-circle-outline', action: tryAgain },
    gone: { icon: 'briefcase-remove-outline' },
    unsent: { icon: 'cloud-upload-outline', action: goTo('Unsent', 'affidavit.showUnsent') },
    refused: { icon: 'file-cancel-outline', hint: refusal && t(`affidavitRefusal.${refusal}`) },
    signature: { icon: 'draw', action: goTo('Signature', 'signature.draw') },
  }[name];
}

/** Stands in for the preview until the user can sign, and offers the next step. */
export function SigningObstacle({ obstacle, navigation }) {
  const words = t(`affidavit.obstacle.${obstacle.name}`, { returnObjects: true });
  return (
    <StackScreen title={t('affidavit.title')}>
      <EmptyState {...words} {...describe(obstacle, navigation)} />
    </StackScreen>
  );
}
