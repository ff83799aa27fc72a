import { format } from 'date-fns/format';
import { formatDay, formatStamp, localDay } from '#domain/dates.js';
import { formatCount } from '#domain/formatCount.js';
import { distanceWording } from '#domain/geo/distanceWording.js';
import { formatZone } from '#domain/timeZones.js';
import { t } from './i18n.js';

export { formatCount };

export const { formatDistance, formatBothUnits } = distanceWording(t);

/** "9:41 AM" for a time today, "Jan 5, 9:41 AM" for any other. */
export const formatRecentTime = (time, now = Date.now()) =>
  format(time, localDay(time) === localDay(now) ? 'h:mm a' : 'MMM d, h:mm a');

const datePattern = (dayOrStamp, today) =>
  dayOrStamp.startsWith(today.slice(0, 4)) ? 'EEE, MMM d' : 'EEE, MMM d, yyyy';

/** "Mon, Jan 4", with the year when it is not this one. */
export const formatDate = (day, today = localDay(Date.now())) =>
  formatDay(day, datePattern(day, today));

/** "Tue, Jan 5 · 7:12 PM", in the stamp's own UTC offset. */
export const formatStampTime = (stamp, today = localDay(Date.now())) =>
  formatStamp(stamp, `${datePattern(stamp, today)} · h:mm a`);

/** " CST" for an attempt made where the clock differs from the reader's, else nothing. */
export function zoneSuffix({ attemptedAt, timeZone }) {
  const sameClock =
    formatStamp(attemptedAt, 'dd HH:mm') === format(Date.parse(attemptedAt), 'dd HH:mm');
  return sameClock ? '' : ` ${formatZone(attemptedAt, timeZone)}`;
}

/** "Tue, Jan 5 · 7:12 PM", then the attempt's zone if it is not the reader's. */
export const formatAttemptStamp = (attempt) =>
  formatStampTime(attempt.attemptedAt) + zoneSuffix(attempt);

export const formatFileSize = (bytes) =>
  bytes < 999_500
    ? t('unit.kilobytes', { value: Math.max(1, Math.round(bytes / 1000)) })
    : t('unit.megabytes', { value: (bytes / 1_000_000).toFixed(1) });

export const dotted = (parts) => parts.filter(Boolean).join(' · ');

const unbroken = (text) => text.replace(/ /g, '\u00a0');

/** "815 Capp St · +1 address · 0.4 mi". A line breaks within the first fact, or after a dot. */
export const joinFacts = (first, ...others) =>
  [first, ...others.filter(Boolean).map(unbroken)].filter(Boolean).join('\u00a0· ');

/** A sentence for the user about a call that failed. */
export function describeError(error) {
  if (error?.status === 0) return t('error.noConnection');
  if (error?.status >= 500) return t('error.backend');
  return error?.status ? error.message : t('error.unexpected');
}
