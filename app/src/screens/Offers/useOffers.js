import { useIsFocused } from '@react-navigation/native';
import { useEffect } from 'react';
import { loadOffers } from '#/actions/offers.js';
import { useAction } from '#/hooks/common/useAction.js';
import { useDeliveryWatch } from '#/hooks/common/useDeliveryWatch.js';
import { useSyncStatus } from '#/hooks/session/useSyncStatus.js';
import { useOffersStore } from '#/store/offers.js';

/** The inbox, loaded when its screen comes into view, and then with each sync of the jobs. */
export function useOffers() {
  const { online, lastSyncAt } = useSyncStatus();
  const inbox = useOffersStore();
  const refresh = useAction(loadOffers);

  const focused = useIsFocused();
  useEffect(() => {
    if (focused && online) loadOffers();
  }, [focused, online, lastSyncAt]);

  const answerMails = inbox.offers?.map(({ answerMail }) => ({ status: answerMail })) ?? [];
  useDeliveryWatch(answerMails, loadOffers);
  return { ...inbox, refresh };
}

/** One offer from the loaded inbox. */
export const useOffer = (offerId) =>
  useOffersStore(({ offers }) => offers?.find(({ id }) => id === offerId));
