import { useFiltersStore } from '#/store/filters.js';
import { useJobsStore } from '#/store/jobs.js';
import { prepareTexts } from '#domain/search/words.js';

export {
  changeFilters,
  setFilters,
  setShowsOlder,
  setSort,
  setText,
  setView,
} from '#/store/filters.js';

/** The Jobs screen's `{ restored, text, filters, view, sort, showsOlder }`, or a part of it. */
export const useJobSearch = useFiltersStore;

/** Folds the jobs' text while the keyboard comes up, so that the first letter need not wait. */
export const prepareSearch = () =>
  prepareTexts(useFiltersStore.getState().catalog(useJobsStore.getState().jobs));
