import { useAction } from '#/hooks/common/useAction.js';
import { useDeliveryWatch } from '#/hooks/common/useDeliveryWatch.js';
import { useRetryId } from '#/hooks/common/useRetryId.js';
import { currentAccount } from '#/store/runtime.js';

const pull = async () => currentAccount().syncNow();

/** Keeps a share's mails current. `resend.run(recipients)` and `withdraw.run()` change it. */
export function useShareActions(share) {
  useDeliveryWatch(share.deliveries, pull);
  const withId = useRetryId();

  const resend = useAction(async (recipients) => {
    await withId(recipients, (id) =>
      currentAccount().api.resendShare(share.id, { id, recipients }),
    );
    await pull();
  });
  const withdraw = useAction(async () => {
    await currentAccount().api.withdrawShare(share.id);
    await pull();
  });
  return { resend, withdraw };
}
