import { useOffersStore } from '#/store/offers.js';
import { currentAccount, onAccountChange } from '#/store/runtime.js';

// A reply is dropped if a newer load, an answer or another user came while it traveled.
let generation = 0;
onAccountChange(() => (generation += 1));

export async function loadOffers() {
  const mine = ++generation;
  const next = await currentAccount()
    .api.getOffers()
    .then(
      (inbox) => ({ ...inbox, error: null }),
      (error) => ({ error }),
    );
  if (mine === generation) useOffersStore.setState(next);
}

async function answer(request) {
  try {
    const answered = await request;
    generation += 1;
    useOffersStore.setState(({ offers }) => ({
      offers: offers?.map((offer) => (offer.id === answered.id ? answered : offer)) ?? null,
    }));
    return answered;
  } catch (error) {
    if (error.status === 409) await loadOffers();
    throw error;
  }
}

/** Resolves to the offer's job, unless the pull that brings it fails. */
export async function acceptOffer(offerId, choice) {
  const account = currentAccount();
  const { jobId } = await answer(account.api.acceptOffer(offerId, choice));
  await account.syncOwnChange([jobId]);
  return account.findJob(jobId);
}

export const declineOffer = (offerId, form) =>
  answer(currentAccount().api.declineOffer(offerId, form));

export const resendOfferAnswer = (offerId) =>
  answer(currentAccount().api.resendOfferAnswer(offerId));

export const downloadOfferDocument = async (offerId, document) => ({
  ...document,
  bytes: await currentAccount().api.downloadOfferDocument(offerId, document.id),
});
