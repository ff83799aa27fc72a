import { useMemo, useState } from 'react';
import { useShallow } from 'zustand/react/shallow';
import { useClockCheck } from '#/hooks/common/useClockCheck.js';
import { useHeld } from '#/hooks/common/useHeld.js';
import { useSession } from '#/hooks/session/useSession.js';
import { useFiltersStore } from '#/store/filters.js';
import { useJobsStore } from '#/store/jobs.js';
import { timeOfDayAt } from '#domain/attempts/triedTimes.js';
import { createFinder } from '#domain/search/finder.js';

export const useTimeOfDay = () => useClockCheck((now) => timeOfDayAt(new Date(now).getHours()));

/**
 * The cached jobs that match `{ text, filters, today, nearestTo }`, with their counts and sections;
 * null until open jobs are loaded. A covered screen passes `live: false`, and ignores changes.
 */
export function useJobResults({ live = true, ...search }) {
  const { catalog, showsOlder } = useFiltersStore();
  const { user, isAdmin } = useSession();
  const timeOfDay = useTimeOfDay();
  const current = useJobsStore((state) => (state.openLoaded ? state.jobs : null));
  const jobs = useHeld(current, live);
  const [find] = useState(createFinder);
  const keepIfEqual = useShallow((query) => query);
  const query = keepIfEqual({ ...search, timeOfDay, userId: user?.id, isAdmin, showsOlder });
  return useMemo(() => jobs && find(catalog(jobs), query), [find, catalog, jobs, query]);
}
