import { describeDue } from '#/core/describeDue.js';
import { formatDistance, joinFacts } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { formatStamp } from '#domain/dates.js';
import { isBadAddress } from '#domain/jobs/addresses.js';
import { sundayState } from '#domain/jobs/dontGo.js';
import { dueSection, isRush } from '#domain/jobs/due.js';
import { isOpen } from '#domain/jobs/status.js';

/** `['4.2 mi', '18 min']` */
export function describeDrive({ meters, seconds }) {
  const whole = Math.ceil(seconds / 60);
  const time = { hours: Math.floor(whole / 60), minutes: whole % 60 };
  const hours = time.minutes > 0 ? 'route.hours' : 'route.wholeHours';
  return [formatDistance(meters), t(time.hours > 0 ? hours : 'route.minutes', time)];
}

/** "Marcus Scott", or "Marcus Scott +2" at a door with three jobs. It names one still to be tried. */
export function nameStop({ jobs, untried }) {
  const name = (untried[0] ?? jobs[0]).recipientName;
  return jobs.length > 1 ? t('route.andOthers', { name, count: jobs.length - 1 }) : name;
}

/** What came of the visit, or else how many of its jobs are tried, and the drive to it. */
export function describeProgress({ done, jobs, attempts, drive }, isNext) {
  if (done) {
    const outcomes = new Set(attempts.map(({ outcome }) => t(`outcome.${outcome}`)));
    return joinFacts([...outcomes].join(', '), formatStamp(attempts[0].attemptedAt, 'h:mm a'));
  }
  const tried =
    attempts.length > 0 && t('route.tried', { tried: attempts.length, all: jobs.length });
  return joinFacts(tried, isNext && t('route.next'), ...(drive ? describeDrive(drive) : []));
}

function describeUrgency(jobs, today) {
  const first = jobs.reduce((a, b) => (b.dueDate < a.dueDate ? b : a));
  const section = dueSection(first, today);
  const near = { today: t('jobCard.dueToday'), tomorrow: t('jobCard.dueTomorrow') };
  const due = section === 'overdue' ? describeDue(first, today).text : near[section];
  return joinFacts(jobs.some(isRush) && t('jobCard.rush'), due);
}

function describeWarning({ address, untried }, today) {
  const state = sundayState(address, today);
  if (state) return t('dontGo.sunday', { state });
  return untried.every((job) => isBadAddress(job, address)) && t('outcome.bad_address');
}

/** The lines, each `{ text, color }`, that decide when to go to a stop, or whether to. */
export function notesOf(stop, today) {
  if (stop.done) return [];
  const instructions = stop.untried.map((job) => job.instructions.replace(/\s+/g, ' '));
  return [
    { text: describeWarning(stop, today), color: 'warning' },
    { text: describeUrgency(stop.untried, today), color: 'error' },
    { text: joinFacts(...new Set(instructions)), color: 'text' },
  ].filter(({ text }) => text);
}

/** The first job of a stop that is still to be tried, or else any open one. */
export const jobToAttempt = ({ jobs, untried }) =>
  untried[0] ?? jobs.find(({ status }) => isOpen(status));
