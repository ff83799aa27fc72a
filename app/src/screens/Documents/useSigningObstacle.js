import { useCallback } from 'react';
import { useLoadedOnline } from '#/hooks/common/useLoadedOnline.js';
import { useSession } from '#/hooks/session/useSession.js';
import { useSyncStatus } from '#/hooks/session/useSyncStatus.js';
import { affidavitRefusal, signableAttempts } from '#domain/affidavit/rules.js';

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
  const { syncNow } = useSyncStatus();
  const pull = useCallback(async () => {
    const [{ error }] = await Promise.all([syncNow(), refreshUser()]);
    if (error) throw error;
    return true;
  }, [syncNow, refreshUser]);
  const { value: pulled, error, retry } = useLoadedOnline(pull);

  if (error) return { name: error.status === 0 ? 'offline' : 'failed', retry };
  return pulled ? obstacleOn(job, user) : { name: 'checking' };
}
