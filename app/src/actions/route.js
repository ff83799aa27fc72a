import { t } from '#/core/i18n.js';
import { showErrorToast, showToast, showUndoToast } from '#/core/toast.js';
import { useFiltersStore } from '#/store/filters.js';
import { useHereStore } from '#/store/here';
import { changeRoute } from '#/store/route.js';
import { leadAddress } from '#domain/jobs/addresses.js';
import { LIMITS } from '#domain/limits.js';
import { addJobs, routeOf, withoutJob } from '#domain/route/changeRoute.js';
import { searchWords } from '#domain/search/query.js';

/** As `changeRoute`, and tells the user if it could not be stored. */
export const editRoute = (change) =>
  changeRoute(change).catch(() => showErrorToast(t('route.notSaved')));

function tellAdded(counts, onShow) {
  const { added, closed, held, full } = counts;
  const text = Object.entries(counts)
    .filter(([, count]) => count > 0)
    .map(([what, count]) => t(`route.${what}`, { count, limit: LIMITS.routeStops }))
    .join(' ');
  if (added === 0 && closed + held + full > 0) showErrorToast(text);
  else showToast(text, onShow && { label: t('route.show'), onPress: onShow });
}

/** The address on a job's card under the present search, preferring those of its picked pins. */
export function shownAddress(job, pickedIds) {
  const { filters, text } = useFiltersStore.getState();
  const { here } = useHereStore.getState();
  return leadAddress(job, { filters, words: searchWords(text), here, pickedIds });
}

/** Adds each job at `addressOf(job)`, and says how that went. `onShow` gives the message a button. */
export const addToRoute = (jobs, { addressOf = shownAddress, onShow } = {}) =>
  editRoute((stops, order) => {
    const picks = jobs.map((job) => ({ job, address: addressOf(job) }));
    const { route, ...counts } = addJobs(stops, order, picks, Date.now());
    tellAdded(counts, onShow);
    return route;
  });

const editWithUndo = (message, change) =>
  editRoute((stops, order) => {
    const undo = () => editRoute(() => routeOf(stops, order));
    if (stops.length > 0) showUndoToast(message, undo);
    return change(stops, order);
  });

export const removeFromRoute = (jobId) =>
  editWithUndo(t('route.removed'), (stops, order) => withoutJob(stops, order, jobId));

export const removeStop = ({ key }) =>
  editWithUndo(t('route.removed'), (stops, order) => {
    const others = stops.filter((stop) => stop.key !== key);
    return routeOf(others, order);
  });

export const clearRoute = () => editWithUndo(t('route.cleared'), () => routeOf([]));
