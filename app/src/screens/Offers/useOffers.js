import { useIsFocused } from '@react-navigation/native';
import { useEffect } from 'react';
import { loadOffers, useOffersStore } from '#/store/offers.js';
import { useAction } from '../common/useAction.js';
import { useDeliveryWatch } from '../common/useDeliveryWatch.js';
import { useSyncStatus } from '../session/useSyncStatus.js';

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
