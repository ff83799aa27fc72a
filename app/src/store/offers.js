import { create } from 'zustand';
import { onAccountChange } from './runtime.js';

// Offers are answered online, so they are never stored on the phone.
export const useOffersStore = create(() => ({ offers: null, offerUrl: null, error: null }));

onAccountChange(() => useOffersStore.setState(useOffersStore.getInitialState()));
