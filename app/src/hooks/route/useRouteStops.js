import { useMemo } from 'react';
import { useShallow } from 'zustand/react/shallow';
import { useJobsStore } from '#/store/jobs.js';
import { useRouteStore } from '#/store/route.js';
import { planRoute } from '#domain/route/planRoute.js';
import { jobIdsLeft, stopsOf } from '#domain/route/stops.js';
import { useToday } from '../common/useToday.js';
import { useHere } from '../location/useHere.js';
import { useSession } from '../session/useSession.js';

/** What `planRoute` gives from the user's position, and the route's `order`. Empty until `ready`. */
export function useRoutePlan() {
  const today = useToday();
  const userId = useSession().user?.id;
  const { route, restored } = useRouteStore();
  const jobs = useJobsStore();
  const { here } = useHere();
  const plan = useMemo(
    () => planRoute(stopsOf(route, { findJob: jobs.findJob, userId, today }), route.order, here),
    [route, jobs, userId, today, here],
  );
  return { ...plan, order: route.order, ready: restored && jobs.loaded };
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
