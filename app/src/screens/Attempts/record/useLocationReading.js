import { useSyncExternalStore } from 'react';
import { locationFeed } from '#/store/drafts.js';

/** Watches the location while mounted. Renders again only when `select(reading)` changes. */
export const useLocationReading = (select = (reading) => reading) =>
  useSyncExternalStore(locationFeed.subscribe, () => select(locationFeed.read()));
