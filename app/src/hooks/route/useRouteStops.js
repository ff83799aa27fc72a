import { useMemo } from 'react';
import { useShallow } from 'zustand/react/shallow';
import { useJobsStore } from '#/store/jobs.js';
import { useRouteStore } from '#/store/route.js';
import { planRoute } from '#domain/route/planRoute.js';
import { jobIdsLeft, stopsOf } from '#domain/route/stops.js';
import { useToday } from '../common/useToday.js';
import { useHere } from '../location/useHere.js';
import { useSession } from '../session/useSession.js';

/** The route's stops in their stored order. They are empty until it is `ready`. */
export function useRouteStops() {
  const today = useToday();
  const userId = useSession().user?.id;
  const { route, restored } = useRouteStore();
  const jobs = useJobsStore();
  const stops = useMemo(
    () => stopsOf(route, { findJob: jobs.findJob, userId, today }),
    [route, jobs, userId, today],
  );
  return { stops, order: route.order, ready: restored && jobs.loaded };
}

/** The route in driving order: what `planRoute` gives. */
export function useRoutePlan() {
  const { stops, order } = useRouteStops();
  const { here } = useHere();
  return useMemo(() => planRoute(stops, order, here), [stops, order, here]);
}

/** The Set of the ids of the jobs still to be tried. It renders again only when they change. */
export function useRoutedIds() {
  const today = useToday();
  const userId = useSession().user?.id;
  const { route } = useRouteStore();
  const ids = useJobsStore(
    useShallow(({ findJob }) => jobIdsLeft(stopsOf(route, { findJob, userId, today }))),
  );
  return useMemo(() => new Set(ids), [ids]);
}

export const useIsOnRoute = (jobId) => useRoutedIds().has(jobId);
