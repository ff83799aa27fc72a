import { useMemo, useState } from 'react';
import { useClockCheck } from '#/hooks/common/useClockCheck.js';
import { useHeld } from '#/hooks/common/useHeld.js';
import { useFiltersStore } from '#/store/filters.js';
import { useJobsStore } from '#/store/jobs.js';
import { useSessionStore } from '#/store/session.js';
import { timeOfDayAt } from '#domain/attempts/triedTimes.js';
import { createFinder } from '#domain/search/finder.js';

export const useTimeOfDay = () => useClockCheck((now) => timeOfDayAt(new Date(now).getHours()));

/**
 * The cached jobs that match, with their counts and sections; null until open jobs are loaded.
 * A screen that is covered passes `live: false`, and does no work for the changes it cannot show.
 */
export function useJobResults({ text, filters, today, nearestTo = null, live = true }) {
  const catalog = useFiltersStore((state) => state.catalog);
  const showsOlder = useFiltersStore((state) => state.showsOlder);
  const userId = useSessionStore(({ user }) => user?.id);
  const isAdmin = useSessionStore(({ user }) => user?.role === 'admin');
  const timeOfDay = useTimeOfDay();
  const current = useJobsStore((state) => (state.openLoaded ? state.jobs : null));
  const jobs = useHeld(current, live);
  const [find] = useState(createFinder);
  return useMemo(
    () =>
      jobs &&
      find(catalog(jobs), {
        text,
        filters,
        today,
        timeOfDay,
        userId,
        isAdmin,
        nearestTo,
        showsOlder,
      }),
    [find, catalog, jobs, text, filters, today, timeOfDay, userId, isAdmin, nearestTo, showsOlder],
  );
}
