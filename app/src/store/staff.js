import { ignoreFailure } from '#/services/storage/accountStorage.js';
import { currentAccount } from './runtime.js';
import { createStoredState } from './storedState.js';

const stored = createStoredState({
  area: 'cache',
  key: 'staff',
  initial: () => ({ staff: [] }),
  toStored: ({ staff }) => staff,
  fromStored: (staff) => ({ staff }),
});

export const useStaffStore = stored.useStore;

/** Replaces the cached staff with the backend's, if it answers. */
export async function loadStaff() {
  const account = currentAccount();
  await account?.api
    .getStaff()
    .then(({ staff }) => stored.save({ staff }, account))
    .catch(ignoreFailure);
}
