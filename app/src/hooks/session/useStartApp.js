import { hide as hideSplash } from 'expo-splash-screen';
import { useEffect } from 'react';
import { sealAndSend } from '#/actions/sync.js';
import { watchBackground } from '#/services/device/foreground.js';
import { startApp } from '#/store/session.js';
import { useSession } from './useSession.js';

/** Restores the session, and keeps the splash up until it and the fonts are there. */
export function useStartApp(fontsReady) {
  const ready = useSession().phase !== 'starting' && fontsReady;
  useEffect(() => startApp(), []);
  useEffect(() => watchBackground(sealAndSend), []);
  useEffect(() => {
    if (ready) hideSplash();
  }, [ready]);
  return ready;
}
