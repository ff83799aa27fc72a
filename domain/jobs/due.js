import { parseISO } from 'date-fns/parseISO';
import memoizeOne from 'memoize-one';
import { addDays } from '../dates.js';
import { isOpen } from './status.js';

export const WEEK_DAYS = 7;

// Memoized, since every keystroke asks for these about a hundred times.
const daysAround = memoizeOne((today) => ({
  tomorrow: addDays(today, 1),
  weekEnd: addDays(today, WEEK_DAYS),
  lastWeekStart: parseISO(addDays(today, -WEEK_DAYS)).getTime(),
}));

export const isRush = (job) => Boolean(job.rush) && isOpen(job.status);

/** The client has said not to serve yet. Closing a job ends its hold. */
export const isHeld = (job) => Boolean(job.hold) && isOpen(job.status);

export const isOverdue = (job, today) => isOpen(job.status) && !job.hold && job.dueDate < today;

/** When a closed job was closed. One cached by version 0.1.0 has no `closedAt`. */
export const closedTime = (job) => Date.parse(job.closedAt ?? job.updatedAt);

/** Whether a job is open, or was closed in the last seven days. */
export const isRecent = (job, today) =>
  isOpen(job.status) || closedTime(job) >= daysAround(today).lastWeekStart;

/** The section of the list that a job is in when sorted by due date. */
export function dueSection({ status, hold, dueDate }, today) {
  if (!isOpen(status)) return 'closed';
  if (hold) return 'held';
  if (dueDate < today) return 'overdue';
  if (dueDate === today) return 'today';
  const { tomorrow, weekEnd } = daysAround(today);
  if (dueDate === tomorrow) return 'tomorrow';
  return dueDate <= weekEnd ? 'week' : 'later';
}
