import { BLANK_JOB, mapFields } from '#domain/jobs/fields.js';
import { isOpen } from '#domain/jobs/status.js';

const FLAGS = Object.keys(BLANK_JOB).filter((name) => typeof BLANK_JOB[name] === 'boolean');

const toColumn = (value) => (typeof value === 'boolean' ? Number(value) : value);

/** The flags of a job's row, which stores them as 0 or 1. */
export const flagsOf = (row) => Object.fromEntries(FLAGS.map((name) => [name, Boolean(row[name])]));

/** Every column of a new job. */
export const newColumns = (job) => mapFields((_, name) => toColumn(job[name] ?? BLANK_JOB[name]));

/** The columns in which a patch differs from a job's row. */
export const changedColumns = (row, patch) =>
  Object.fromEntries(
    Object.keys(BLANK_JOB)
      .map((name) => [name, toColumn(patch[name])])
      .filter(([name, value]) => value !== undefined && value !== row[name]),
  );

/** When a job closed, if it moves to `status` in this change. */
export const closedAtFor = (change, status) => (isOpen(status) ? null : change.at);

/** A job that arrives closed is dated by its due date, so that old records don't look recent. */
export function closedAtOfNew(change, { status, dueDate }) {
  const now = closedAtFor(change, status);
  const due = `${dueDate}T12:00:00.000Z`;
  return now !== null && due < now ? due : now;
}

/** When the office set non-served. Withdrawing a later service returns the job to that status. */
export const nonServedAtFor = (change, status) => (status === 'non_served' ? change.at : null);
