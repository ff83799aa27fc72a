import { useState } from 'react';
import { t } from '#/core/i18n.js';
import { showErrorToast } from '#/core/toast.js';
import { useHereStore } from '#/store/here';
import { useHere } from './useHere.js';

/** `useHere` for a button: `locate` shows that it is busy, and says why when it finds nothing. */
export function useLocate() {
  const { locate, ...position } = useHere();
  const [locating, setLocating] = useState(false);

  async function locateAndExplain() {
    setLocating(true);
    const here = await locate().finally(() => setLocating(false));
    if (!here) showErrorToast(t(useHereStore.getState().denied ? 'map.locationOff' : 'map.noFix'));
    return here;
  }

  return { ...position, locating, locate: locateAndExplain };
}
