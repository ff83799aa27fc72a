import { useSyncExternalStore } from 'react';
import { useShallow } from 'zustand/react/shallow';
import { locationFeed, useDraftsStore } from '#/store/drafts.js';
import { isWorthKeeping, newestDraftFirst } from '#domain/attempts/draftRules.js';

/** A draft, or undefined until its form has opened. */
export const useDraft = (id) => useDraftsStore(({ byId }) => byId[id]);

/** The service that edits, saves and discards drafts. Null until they are loaded. */
export const useDraftService = () => useDraftsStore(({ service }) => service);

/** The unfinished attempts, newest first: those of one job, or of all. */
export const useDrafts = (jobId) =>
  useDraftsStore(
    useShallow(({ byId }) =>
      Object.values(byId)
        .filter((draft) => isWorthKeeping(draft) && (!jobId || draft.job.id === jobId))
        .sort(newestDraftFirst),
    ),
  );

/** Watches the location while mounted. Renders again only when `select(reading)` changes. */
export const useLocationReading = (select = (reading) => reading) =>
  useSyncExternalStore(locationFeed.subscribe, () => select(locationFeed.read()));
