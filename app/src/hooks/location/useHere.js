import { useEffect } from 'react';
import { followHere, locateHere, refreshHere, useHereStore } from '#/store/here';

/** The user's rough position. Only `locate` prompts; it and `refresh` resolve to the position. */
export function useHere() {
  const { here, denied } = useHereStore();
  useEffect(followHere, []);
  return { here, denied, locate: locateHere, refresh: refreshHere };
}
