import { standingAttempts } from './standing.js';

const NOON = 12;
const EVENING_FROM = 18;
const WEEKEND_DAYS = [0, 6];

/** Courts expect attempts at varied times. */
export const TRIED_TIMES = ['morning', 'afternoon', 'evening', 'weekend'];

export function timeOfDayAt(hour) {
  if (hour < NOON) return 'morning';
  return hour < EVENING_FROM ? 'afternoon' : 'evening';
}

// `attemptedAt` is in the local time of the phone that made the attempt.
const dayOf = ({ attemptedAt }) => attemptedAt.slice(0, 10);
const hourOf = ({ attemptedAt }) => Number(attemptedAt.slice(11, 13));

const isAt = (time) => (attempt) =>
  time === 'weekend'
    ? WEEKEND_DAYS.includes(new Date(dayOf(attempt)).getUTCDay())
    : timeOfDayAt(hourOf(attempt)) === time;

/** `time` is one of TRIED_TIMES. A Saturday morning counts as a morning and as a weekend. */
export const wasTriedAt = (job, time) => standingAttempts(job).some(isAt(time));

export const wasTriedOn = (job, day) =>
  standingAttempts(job).some(({ attemptedAt }) => attemptedAt.startsWith(day));
