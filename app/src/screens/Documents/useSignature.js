import { useCallback } from 'react';
import { useLoadedOnline } from '#/hooks/common/useLoadedOnline.js';
import { useSession } from '#/hooks/session/useSession.js';
import { keepSignature } from '#/services/documents/signatureFile.js';
import { currentAccount } from '#/store/runtime.js';

/** Whether the user has a signature, and its `uri` once it is on this device. */
export function useSignature() {
  const signatureId = useSession().user?.signatureId;
  const locate = useCallback(async () => {
    const account = currentAccount();
    return account.cache.files.uri(await keepSignature(account, signatureId));
  }, [signatureId]);
  const { value: uri, error } = useLoadedOnline(signatureId ? locate : null);
  return { exists: Boolean(signatureId), uri, error };
}
