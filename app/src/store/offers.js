import { create } from 'zustand';
import { currentAccount, onAccountChange } from './runtime.js';

// Offers are answered online, so they are never stored on the phone.
const NOTHING_LOADED = { offers: null, offerUrl: null, error: null };

export const useOffersStore = create(() => NOTHING_LOADED);

// A reply is dropped if a newer load, an answer or another user came while it traveled.
let generation = 0;

onAccountChange(() => {
  generation += 1;
  useOffersStore.setState(NOTHING_LOADED);
});

// Only an offer's answer ever changes. One that is as it was keeps its object, and so its card.
function withLoaded({ offers, offerUrl }) {
  const known = new Map(useOffersStore.getState().offers?.map((offer) => [offer.id, offer]));
  const reuse = (offer) => {
    const old = known.get(offer.id);
    return old?.state === offer.state && old.answerMail === offer.answerMail ? old : offer;
  };
  return { offers: offers.map(reuse), offerUrl, error: null };
}

export async function loadOffers() {
  const mine = ++generation;
  const next = await currentAccount()
    .api.getOffers()
    .then(withLoaded, (error) => ({ error }));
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
