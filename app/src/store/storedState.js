import { create } from 'zustand';
import { ignoreFailure } from '#/services/storage/accountStorage.js';
import { currentAccount, onAccountChange } from './runtime.js';

/**
 * A store that starts afresh for each user, and keeps part of its state under `key` in their
 * `area` of storage. `restored` turns true once that part is read back.
 */
export function createStoredState({ area = 'kept', key, upgrades, initial, toStored, fromStored }) {
  const fresh = () => ({ ...initial(), restored: false });
  const useStore = create(fresh);
  let restoring;

  async function restore(account) {
    useStore.setState(fresh());
    if (!account) return;
    const stored = await account[area].getJson(key, upgrades).catch(ignoreFailure);
    if (account !== currentAccount()) return;
    useStore.setState({ ...(stored !== null && fromStored(stored)), restored: true });
  }

  onAccountChange((account) => {
    restoring = restore(account);
  });

  return {
    useStore,

    async read() {
      await restoring;
      return useStore.getState();
    },

    /** As `setState`, and then stores the result. Does nothing once `account` has signed out. */
    async save(change, account = currentAccount()) {
      if (!useStore.getState().restored) await restoring;
      if (!account || account !== currentAccount()) return;
      useStore.setState(change);
      await account[area].setJson(key, toStored(useStore.getState()), upgrades);
    },
  };
}
