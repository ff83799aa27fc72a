import { formatOffset, formatStamp } from './dates.js';

const CLOCK_AND_ZONE = /^(\d+):(\d\d)\s+([A-Z]{3,4})$/;

/** The IANA name of this device's zone, or null. */
export const localZone = () => new Intl.DateTimeFormat().resolvedOptions().timeZone || null;

// Phones differ in their time zone data, so use the name only if it gives the stamp's clock time.
function shortName(stamp, timeZone) {
  const options = { hour: 'numeric', minute: '2-digit', hour12: false, timeZoneName: 'short' };
  try {
    const format = new Intl.DateTimeFormat('en-US', { ...options, timeZone });
    const [, hour, minute, name] = CLOCK_AND_ZONE.exec(format.format(new Date(stamp))) ?? [];
    return `${hour % 24}:${minute}` === formatStamp(stamp, 'H:mm') ? name : null;
  } catch {
    return null;
  }
}

/** "CST" for a stamp made in a named zone; else its offset, as "UTC-06:00". */
export const formatZone = (stamp, timeZone) =>
  (timeZone && shortName(stamp, timeZone)) || formatOffset(stamp);

/** An attempt's time in a date-fns `pattern`, then its zone: "7:12 PM CST". */
export const formatAttemptTime = ({ attemptedAt, timeZone }, pattern) =>
  `${formatStamp(attemptedAt, pattern)} ${formatZone(attemptedAt, timeZone)}`;
