import { anyoneNeedsAffidavit, needsAffidavit } from '../affidavit/signed.js';
import { wasTriedAt, wasTriedOn } from '../attempts/triedTimes.js';
import { addDays } from '../dates.js';
import { whyNotToGo } from '../jobs/dontGo.js';
import { isOverdue, WEEK_DAYS } from '../jobs/due.js';
import { isOpen } from '../jobs/status.js';
import { compact } from '../search/fold.js';
import { activeFilters, MOST_ATTEMPTS, UNASSIGNED } from './filters.js';
import { addressMatches } from './postalCodes.js';
import { serviceTypeKey } from './serviceTypes.js';

const dueBetween =
  (from, to) =>
  ({ dueDate }) =>
    dueDate >= from && (!to || dueDate <= to);

const DUE_PRESET_TESTS = {
  overdue: (today) => (job) => isOverdue(job, today),
  today: (today) => dueBetween(today, today),
  week: (today) => dueBetween(today, addDays(today, WEEK_DAYS)),
};

const untriedTest = (times, today) => (job) =>
  isOpen(job.status) &&
  !times.some((time) => (time === 'today' ? wasTriedOn(job, today) : wasTriedAt(job, time)));

// Each gives a test of a job.
const TESTS = {
  postalCode: (filters) => (job) => job.addresses.some((one) => addressMatches(one, filters)),
  serviceType: ({ serviceType }) => {
    const wanted = serviceTypeKey(serviceType);
    return (job) => serviceTypeKey(job.serviceType) === wanted;
  },
  duePreset: ({ duePreset }, { today }) => DUE_PRESET_TESTS[duePreset](today),
  due: ({ dueFrom, dueTo }) => dueBetween(dueFrom, dueTo),
  untried: ({ untried }, { today }) => untriedTest(untried, today),
  attempts: ({ minAttempts, maxAttempts }) => {
    const most = maxAttempts === MOST_ATTEMPTS ? Infinity : maxAttempts;
    return ({ attemptCount }) => attemptCount >= minAttempts && attemptCount <= most;
  },
  number: ({ number }) => {
    const wanted = compact(number);
    return (job) => compact(job.number).includes(wanted);
  },
  assignee:
    ({ assigneeId }) =>
    (job) =>
      (job.assigneeId ?? UNASSIGNED) === assigneeId,
};

// In what follows, `context` is `{ today, timeOfDay, userId, isAdmin }`.

export function taskTest(task, { today, timeOfDay, userId, isAdmin }) {
  if (task === 'triedToday') return (job) => wasTriedOn(job, today);
  if (task === 'needsAffidavit')
    return isAdmin ? anyoneNeedsAffidavit : (job) => needsAffidavit(job, userId);
  const isUntried = untriedTest(['today', timeOfDay], today);
  return (job) => isUntried(job) && !whyNotToGo(job, today);
}

/** Tests a job against every filter but the statuses and the task, whose chips have counts. */
export function fieldsTest(filters, context) {
  const tests = activeFilters(filters).map((name) => TESTS[name](filters, context));
  return (job) => tests.every((passes) => passes(job));
}

/** Tests a job against every filter. */
export function filterTest(filters, context) {
  const { statuses, task } = filters;
  const passes = fieldsTest(filters, context);
  const hasTask = task ? taskTest(task, context) : () => true;
  return (job) =>
    (statuses.length === 0 || statuses.includes(job.status)) && passes(job) && hasTask(job);
}
