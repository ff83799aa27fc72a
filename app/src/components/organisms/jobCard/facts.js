import { describeDue } from '#/core/describeDue.js';
import { datePattern, dotted, formatDate, formatDistance, joinFacts } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { needsAffidavit } from '#domain/affidavit/signed.js';
import { standingAttempts } from '#domain/attempts/standing.js';
import { TRIED_TIMES, wasTriedAt } from '#domain/attempts/triedTimes.js';
import { daysBetween, formatStamp } from '#domain/dates.js';
import { streetLine } from '#domain/geo/address.js';
import { hasCoordinates, metersBetween } from '#domain/geo/distance.js';
import { doorKey } from '#domain/geo/door.js';
import { isBadAddress } from '#domain/jobs/addresses.js';
import { whyNotToGo } from '#domain/jobs/dontGo.js';
import { dueSection, isRush, WEEK_DAYS } from '#domain/jobs/due.js';
import { isOpen } from '#domain/jobs/status.js';

export const describeAttempts = (count) =>
  count === 0 ? t('jobCard.noAttempts') : t('jobCard.attempts', { count });

function describeOtherAddresses(job, shown) {
  const others = job.addresses.filter(({ id }) => id !== shown.id);
  if (others.length === 0) return null;
  const bad = others.filter((address) => isBadAddress(job, address)).length;
  const kind = bad === 0 ? 'moreAddresses' : bad === others.length ? 'moreBad' : 'moreSomeBad';
  return t(`jobCard.${kind}`, { count: others.length, bad });
}

function describePlace(job, address, { here, doorCounts }) {
  const atDoor = isOpen(job.status) && !job.hold && doorCounts?.get(doorKey(address));
  const street = [streetLine(address), address.postalCode || address.city]
    .filter(Boolean)
    .join(', ');
  const whole = joinFacts(
    street,
    describeOtherAddresses(job, address),
    atDoor > 1 && t('jobCard.atDoor', { count: atDoor }),
    here && hasCoordinates(address) && formatDistance(metersBetween(here, address)),
  );
  return { street, aboutPlace: whole.slice(street.length) };
}

function describeDueDate(job, today) {
  const section = dueSection(job, today);
  if (section === 'overdue') return { due: describeDue(job, today).text, urgency: section };
  if (section === 'today') return { due: t('jobCard.dueToday'), urgency: section };
  if (section === 'tomorrow') return { due: t('jobCard.dueTomorrow') };
  return { due: t('jobCard.dueOn', { day: formatDate(job.dueDate, today) }) };
}

function describeWhen(stamp, today) {
  const daysAgo = daysBetween(stamp.slice(0, 10), today);
  if (daysAgo === 0) return t('jobCard.todayAt', { time: formatStamp(stamp, 'h:mm a') });
  if (daysAgo > 0 && daysAgo < WEEK_DAYS) return formatStamp(stamp, 'EEE h:mm a');
  return formatStamp(stamp, `${datePattern(stamp, today)}, h:mm a`);
}

function describeLast(job, { today, isAdmin }) {
  const attempt = standingAttempts(job).pop();
  if (!attempt) return {};
  const { attemptedAt, outcome, manner, serverName, gpsVerified, flags } = attempt;
  const how = outcome === 'served' && manner ? ` (${t(`manner.${manner}`)})` : '';
  const doubts = [
    !gpsVerified && t('jobCard.unverified'),
    flags?.length > 0 && t('jobCard.flagged'),
  ];
  return {
    last: t(isAdmin && serverName ? 'jobCard.lastBy' : 'jobCard.last', {
      when: describeWhen(attemptedAt, today),
      outcome: (t(`outcome.${outcome}`) + how).toLowerCase(),
      name: serverName,
    }),
    doubts: doubts.filter(Boolean).join(', ') || null,
  };
}

function uploadState(job) {
  if (!job.unsentCount) return null;
  return job.attempts.some(({ syncState }) => syncState === 'failed') ? 'failed' : 'waiting';
}

function cornerAction(job, userId) {
  if (needsAffidavit(job, userId)) return 'sign';
  return isOpen(job.status) ? 'record' : null;
}

/** What a job's card says. Advice for the next visit is left off a closed job. */
export function jobCardFacts(job, address, context) {
  const { today, isAdmin, userId } = context;
  const open = isOpen(job.status);
  const assignee = isAdmin && (job.assigneeName ?? t('jobCard.unassigned'));
  const dontGo = whyNotToGo(job, today);
  return {
    rush: isRush(job),
    dontGo: dontGo && { ...dontGo, text: t(`dontGo.${dontGo.reason}`, dontGo) },
    papers: dotted([job.number, job.serviceType, assignee]),
    ...describePlace(job, address, context),
    badAddress: isBadAddress(job, address),
    instructions: open ? job.instructions.replace(/\s+/g, ' ') : '',
    ...describeDueDate(job, today),
    attempts: describeAttempts(job.attemptCount),
    tried: open ? TRIED_TIMES.filter((time) => wasTriedAt(job, time)) : [],
    ...describeLast(job, context),
    upload: uploadState(job),
    action: cornerAction(job, userId),
  };
}
