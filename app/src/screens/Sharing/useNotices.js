import { useAction } from '#/hooks/common/useAction.js';
import { useDeliveryWatch } from '#/hooks/common/useDeliveryWatch.js';
import { newId } from '#/services/device/ids';
import { currentAccount } from '#/store/runtime.js';

const pull = async () => currentAccount().syncNow();

const correctionsOf = (notices) =>
  notices
    .filter(({ correction }) => correction)
    .map(({ id, clientEmail, correction }) => ({ id, clientEmail, status: correction }));

/** Keeps an attempt's notices, or a withdrawn one's corrections, current, and sends any that failed. */
export function useNotices(attempt) {
  const all = attempt.notices ?? [];
  const notices = attempt.withdrawal ? correctionsOf(all) : all;
  useDeliveryWatch(notices, pull);

  const send = useAction(async () => {
    await currentAccount().api.sendNotice({ id: newId(), attemptId: attempt.id });
    await pull();
  });
  return { notices, send };
}
