import { TRIED_TIMES } from '../attempts/triedTimes.js';
import { isOpen } from '../jobs/status.js';

export const MOST_ATTEMPTS = 99;

/** The `assigneeId` that asks for jobs with nobody assigned. */
export const UNASSIGNED = 'unassigned';

/** A preset is kept by name, so that "Today" still means today after a restart tomorrow. */
export const DUE_PRESETS = ['overdue', 'today', 'week'];

/** The values of `task`, in the order of their chips. */
export const TASKS = ['tryNow', 'triedToday', 'needsAffidavit'];

/** What the list `untried` may hold. */
export const UNTRIED = ['today', ...TRIED_TIMES];

// Each filter that has a chip to remove it, and its fields when it is off.
const SWITCHED_OFF = {
  postalCode: { postalCode: '' },
  serviceType: { serviceType: '' },
  duePreset: { duePreset: '' },
  due: { dueFrom: '', dueTo: '' },
  untried: { untried: [] },
  attempts: { minAttempts: 0, maxAttempts: MOST_ATTEMPTS },
  number: { number: '' },
  assignee: { assigneeId: '' },
};

export const NO_FILTERS = Object.assign({ statuses: [], task: '' }, ...Object.values(SWITCHED_OFF));

const differs = (value, off) => (Array.isArray(off) ? value.length > 0 : value !== off);

/** The names of the filters that are on, besides the statuses and the task. */
export const activeFilters = (filters) =>
  Object.keys(SWITCHED_OFF).filter((name) =>
    Object.entries(SWITCHED_OFF[name]).some(([field, off]) => differs(filters[field], off)),
  );

export const countFilters = (filters) =>
  activeFilters(filters).length + Number(filters.statuses.length > 0) + Number(filters.task !== '');

export const withoutFilter = (filters, name) => ({ ...filters, ...SWITCHED_OFF[name] });

/** Whether any closed job could pass these filters. */
export const allowsClosed = ({ statuses, task, duePreset, untried }) =>
  !(statuses.length > 0 && statuses.every(isOpen)) &&
  task !== 'tryNow' &&
  duePreset !== 'overdue' &&
  untried.length === 0;
