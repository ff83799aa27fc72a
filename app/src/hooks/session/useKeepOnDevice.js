import { useEffect } from 'react';
import { keepOnDevice } from '#/services/device/keepOnDevice';
import { ignoreFailure } from '#/services/storage/accountStorage.js';
import { useSyncStore } from '#/store/sync.js';

/** Waits for the first sync, so that on a slow link the jobs come before the rest of the app. */
export function useKeepOnDevice(fetchScreens) {
  const hasSynced = useSyncStore(({ lastSyncAt }) => lastSyncAt !== null);
  useEffect(() => {
    if (hasSynced) fetchScreens().catch(ignoreFailure).then(keepOnDevice);
  }, [hasSynced, fetchScreens]);
}
