import { ignoreFailure } from '#/services/storage/accountStorage.js';
import { currentAccount } from '#/store/runtime.js';
import { saveStaff } from '#/store/staff.js';

/** Replaces the cached staff with the backend's, if it answers. */
export async function loadStaff() {
  const account = currentAccount();
  await account?.api
    .getStaff()
    .then(({ staff }) => saveStaff({ staff }, account))
    .catch(ignoreFailure);
}
