import { createStoredState } from './storedState.js';

/** The `ids` of the latest links that this phone withdrew. */
export const withdrawnShares = createStoredState({
  area: 'cache',
  key: 'withdrawnShares',
  initial: () => ({ ids: [] }),
  toStored: ({ ids }) => ids.slice(-100),
  fromStored: (ids) => ({ ids }),
});
