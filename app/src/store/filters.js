import { ignoreFailure } from '#/services/storage/accountStorage.js';
import { NO_FILTERS } from '#domain/filters/filters.js';
import { restoreFilters } from '#domain/filters/stored.js';
import { createCatalog } from '#domain/search/catalog.js';
import { createStoredState } from './storedState.js';

const stored = createStoredState({
  key: 'jobs-view',
  initial: () => ({
    text: '',
    filters: NO_FILTERS,
    view: 'list',
    sort: 'due',
    showsOlder: false,
    catalog: createCatalog(),
  }),
  toStored: ({ filters, view }) => ({ filters, view }),
  fromStored: ({ filters, view }) => ({ ...restoreFilters(filters), view }),
});

/** What the Jobs screen is asked to show. The filters and the view survive a restart. */
export const useFiltersStore = stored.useStore;

const remember = (change) => void stored.save(change).catch(ignoreFailure);

export const setText = (text) => useFiltersStore.setState({ text });

export const setSort = (sort) => useFiltersStore.setState({ sort });

export const setShowsOlder = (showsOlder) => useFiltersStore.setState({ showsOlder });

export const setFilters = (filters) => remember({ filters });

export const changeFilters = (change) => remember(({ filters }) => ({ filters: change(filters) }));

export const setView = (view) => remember({ view });
