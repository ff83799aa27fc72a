import { startOfTomorrow } from 'date-fns/startOfTomorrow';
import { useEffect, useState } from 'react';
import { watchForeground } from '#/services/device/foreground.js';
import { localDay, MINUTE_MS } from '#domain/dates.js';

/** The phone's calendar day, which rolls over at midnight. */
export function useToday() {
  const [today, setToday] = useState(() => localDay(Date.now()));

  useEffect(() => {
    let timer;
    // Timers pause while a phone sleeps, and its zone can change, so one long wait would not do.
    const check = () => {
      setToday(localDay(Date.now()));
      clearTimeout(timer);
      timer = setTimeout(check, Math.min(MINUTE_MS, startOfTomorrow() - Date.now()));
    };
    check();
    const stopWatching = watchForeground(check);
    return () => {
      clearTimeout(timer);
      stopWatching();
    };
  }, []);

  return today;
}
