import { useEffect, useRef, useState } from 'react';
import { useSyncStore } from '#/store/sync.js';

const IDLE = { busy: false, error: null };

const cameBack = (now, before) =>
  now.online && (!before.online || now.lastSyncAt !== before.lastSyncAt);

/**
 * Runs an online action, one at a time: a second tap while it runs does nothing. An `error` that
 * says there is no connection lasts only until there is one.
 */
export function useAction(action) {
  const [state, setState] = useState(IDLE);
  const running = useRef(false);

  const unreachable = state.error?.status === 0;
  useEffect(() => {
    if (!unreachable) return;
    return useSyncStore.subscribe((now, before) => cameBack(now, before) && setState(IDLE));
  }, [unreachable]);

  async function run(...args) {
    if (running.current) return;
    running.current = true;
    setState({ busy: true, error: null });
    try {
      await action(...args);
      setState(IDLE);
    } catch (error) {
      setState({ busy: false, error });
    } finally {
      running.current = false;
    }
  }

  return { ...state, run };
}
