import { daysBetween } from '../dates.js';
import { isServing } from './rules.js';

// Times and dates that only the signer knows, checked against the attempts.

const CLOCK_TIME = /^(\d{1,2})[:.]?([0-5]\d)\s*(?:([ap])\.?m?\.?)?$/i;

// Some states let the mailing come first, by this long at most.
const MAILING_LEAD_DAYS = 20;

/** The stamp of a typed time ("9:55 am", "21:55") on an attempt's day; null if it is unclear. */
export function declaredStamp({ attemptedAt }, typed = '') {
  const [, digits, minute, half] = CLOCK_TIME.exec(typed.trim()) ?? [];
  const hour = Number(digits);
  const isClear = half ? hour >= 1 && hour <= 12 : hour === 0 || (hour > 12 && hour < 24);
  if (!isClear) return null;
  const hourOfDay = half ? (hour % 12) + (/p/i.test(half) ? 12 : 0) : hour;
  return attemptedAt.replace(/T[\d:.]+/, `T${String(hourOfDay).padStart(2, '0')}:${minute}:00`);
}

/** By how many days a mailing comes before the first service, or else the first attempt. */
export const mailingLead = (mailedOn, attempts) =>
  daysBetween(mailedOn, (attempts.find(isServing) ?? attempts[0]).attemptedAt.slice(0, 10));

export const isMailingTooEarly = (mailedOn, attempts) =>
  mailingLead(mailedOn, attempts) > MAILING_LEAD_DAYS;
