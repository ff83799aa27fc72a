import { formatDistance, joinFacts } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { formatStamp } from '#domain/dates.js';
import { isOpen } from '#domain/jobs/status.js';

/** `['4.2 mi', '18 min']` */
export function describeDrive({ meters, seconds }) {
  const whole = Math.ceil(seconds / 60);
  const time = { hours: Math.floor(whole / 60), minutes: whole % 60 };
  const hours = time.minutes > 0 ? 'route.hours' : 'route.wholeHours';
  return [formatDistance(meters), t(time.hours > 0 ? hours : 'route.minutes', time)];
}

/** "Marcus Scott", or "Marcus Scott +2" at a door with three jobs. */
export const nameStop = ({ jobs: [{ recipientName: name }, ...others] }) =>
  others.length > 0 ? t('route.andOthers', { name, count: others.length }) : name;

/** What came of the visit, or else the drive to it. */
export function describeProgress({ done, attempts, drive }, isNext) {
  if (!done) return joinFacts(isNext && t('route.next'), ...(drive ? describeDrive(drive) : []));
  const outcomes = new Set(attempts.map(({ outcome }) => t(`outcome.${outcome}`)));
  return joinFacts([...outcomes].join(', '), formatStamp(attempts[0].attemptedAt, 'h:mm a'));
}

/** The first open job of a stop that has had no attempt on this visit, or else any open one. */
export function jobToAttempt({ jobs, attempts }) {
  const open = jobs.filter(({ status }) => isOpen(status));
  return open.find(({ id }) => !attempts.some(({ jobId }) => jobId === id)) ?? open[0];
}
