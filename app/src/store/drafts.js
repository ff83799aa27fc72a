import { create } from 'zustand';
import { createDrafts } from '#/services/attempts/drafts.js';
import { createLocationFeed } from '#/services/attempts/locationFeed.js';
import { newId } from '#/services/device/ids.js';
import * as location from '#/services/device/location';
import { compressPhoto } from '#/services/device/photo.js';
import { takeTabLock } from '#/services/device/tabLock.js';
import { ignoreFailure } from '#/services/storage/accountStorage.js';
import { jpegQuality } from './photoQuality.js';
import { currentAccount, onAccountChange } from './runtime.js';

export const locationFeed = createLocationFeed(location);

/** The signed-in user's drafts by id, and, once they are read, the `service` that changes them. */
export const useDraftsStore = create(() => ({ byId: {}, service: null }));

onAccountChange(async (account) => {
  useDraftsStore.getState().service?.stop();
  useDraftsStore.setState({ byId: {}, service: null });
  if (!account) return;

  const update = (change) => account === currentAccount() && useDraftsStore.setState(change);
  const service = createDrafts(account, {
    takeTabLock,
    feed: locationFeed,
    newId,
    compress: async (uri) => compressPhoto(uri, await jpegQuality()),
    onChange: (draft) => update(({ byId }) => ({ byId: { ...byId, [draft.id]: draft } })),
  });
  await service.load().catch(ignoreFailure);
  update({ service });
});
