import { format } from 'date-fns/format';
import { formatDay, formatStamp, localDay } from '#domain/dates.js';
import { formatCount } from '#domain/formatCount.js';
import { distanceWording } from '#domain/geo/distanceWording.js';
import { formatZone } from '#domain/timeZones.js';
import { t } from './i18n.js';

export { formatCount };

export const { formatDistance, formatBothUnits } = distanceWording(t);

/** The date-fns pattern for a month and day, and for the year when it is not this one. */
export const datePattern = (dayOrStamp, today = localDay(Date.now())) =>
  dayOrStamp.startsWith(today.slice(0, 4)) ? 'MMM d' : 'MMM d, yyyy';

/** "9:41 AM" for a time today, "Jan 5, 9:41 AM" for any other. */
export function formatRecentTime(time, now = Date.now()) {
  const [day, today] = [localDay(time), localDay(now)];
  return format(time, day === today ? 'h:mm a' : `${datePattern(day, today)}, h:mm a`);
}

/** "Mon, Jan 4" */
export const formatDate = (day, today) => formatDay(day, `EEE, ${datePattern(day, today)}`);

/** "Tue, Jan 5 · 7:12 PM", in the stamp's own UTC offset. */
export const formatStampTime = (stamp, today) =>
  formatStamp(stamp, `EEE, ${datePattern(stamp, today)} · h:mm a`);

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
