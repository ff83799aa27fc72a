import { acceptOffer, declineOffer, resendOfferAnswer, useOffersStore } from '#/store/offers.js';
import { currentAccount } from '#/store/runtime.js';

/** One offer from the loaded inbox, and what an admin can do with it. */
export function useOffer(offerId) {
  const offer = useOffersStore(({ offers }) => offers?.find(({ id }) => id === offerId));
  return {
    offer,
    accept: (choice) => acceptOffer(offerId, choice),
    decline: (form) => declineOffer(offerId, form),
    resendAnswer: () => resendOfferAnswer(offerId),
    download: async (document) => ({
      ...document,
      bytes: await currentAccount().api.downloadOfferDocument(offerId, document.id),
    }),
  };
}
