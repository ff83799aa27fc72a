import { useAction } from '#/hooks/common/useAction.js';
import { useSession } from '#/hooks/session/useSession.js';
import { currentAccount } from '#/store/runtime.js';

/** The action that replaces what prints under the user's signature. */
export function useSaveSignerDetails(onSaved) {
  const { user, changeUser } = useSession();
  return useAction(async (details) => {
    await currentAccount().api.putSignerDetails(details);
    await changeUser(user.id, details);
    onSaved();
  });
}
