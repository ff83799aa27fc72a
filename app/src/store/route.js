import { parseISO } from 'date-fns/parseISO';
import { ignoreFailure } from '#/services/storage/accountStorage.js';
import { localDay } from '#domain/dates.js';
import { isHeld } from '#domain/jobs/due.js';
import { EMPTY_ROUTE } from '#domain/route/changeRoute.js';
import { stopsOf } from '#domain/route/stops.js';
import { useJobsStore } from './jobs.js';
import { currentAccount } from './runtime.js';
import { createStoredState } from './storedState.js';

// 0.1.0 stored one day's jobs, each done by any attempt on that day.
const fromDay = ({ day, stops, order }) => ({
  entries: stops.map((stop) => ({ ...stop, addedAt: parseISO(day).getTime() })),
  order,
});

const stored = createStoredState({
  key: 'route',
  upgrades: [fromDay],
  initial: () => ({ route: EMPTY_ROUTE }),
  toStored: ({ route }) => route,
  fromStored: (route) => ({ route }),
});

export const useRouteStore = stored.useStore;

function stopsNow(route) {
  const { findJob, user } = currentAccount();
  return stopsOf(route, { findJob, userId: user.id, today: localDay(Date.now()) });
}

/** Stores the route that `change(stops, order)` makes of the present one. */
export const changeRoute = (change) =>
  stored.save(({ route }) => ({ route: change(stopsNow(route), route.order) }));

useRouteStore.subscribe(({ route }) =>
  currentAccount()?.changes.setRouted(route.entries.map(({ jobId }) => jobId)),
);

// A held job is taken off the stored route too, so that the end of its hold does not put it back.
useJobsStore.subscribe(({ findJob }) => {
  const { route } = useRouteStore.getState();
  const held = route.entries.filter(({ jobId }) => isHeld(findJob(jobId) ?? {}));
  if (held.length === 0 || !currentAccount()) return;
  const shown = stopsNow(route).flatMap(({ entries }) => entries);
  const entries = route.entries.filter((entry) => !held.includes(entry) || shown.includes(entry));
  if (entries.length < route.entries.length)
    stored.save({ route: { ...route, entries } }).catch(ignoreFailure);
});
