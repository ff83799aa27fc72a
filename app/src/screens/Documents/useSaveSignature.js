import { useSession } from '#/hooks/session/useSession.js';
import { newId } from '#/services/device/ids.js';
import { saveSignature } from '#/services/documents/signatureFile.js';
import { currentAccount } from '#/store/runtime.js';

/** A function that makes a PNG the user's signature. */
export function useSaveSignature() {
  const { user, changeUser } = useSession();
  return async (png) => {
    const signatureId = newId();
    await saveSignature(currentAccount(), signatureId, png);
    await changeUser(user.id, { signatureId });
  };
}
