import { describeAttempts } from '#/components/organisms/jobCard/facts.js';
import { datePattern } from '#/core/format.js';
import { t } from '#/core/i18n.js';
import { formatDay } from '#domain/dates.js';
import { MOST_ATTEMPTS, UNASSIGNED } from '#domain/filters/filters.js';

function describeDueRange({ dueFrom, dueTo }, { today }) {
  const short = (day) => day && formatDay(day, datePattern(day, today));
  const days = { from: short(dueFrom), to: short(dueTo) };
  if (!dueTo) return t('filters.chip.dueFrom', days);
  if (!dueFrom) return t('filters.chip.dueTo', days);
  return t(dueFrom === dueTo ? 'filters.chip.dueOn' : 'filters.chip.dueBetween', days);
}

function describeAttemptRange({ minAttempts: min, maxAttempts: max }) {
  if (max === MOST_ATTEMPTS) return t('filters.chip.attemptsFrom', { min });
  return min === max ? describeAttempts(min) : t('filters.chip.attemptsBetween', { min, max });
}

function describeAssignee({ assigneeId }, { staff }) {
  if (assigneeId === UNASSIGNED) return t('jobCard.unassigned');
  return staff.find(({ id }) => id === assigneeId)?.displayName ?? t('filters.chip.formerStaff');
}

const DESCRIBERS = {
  postalCode: ({ postalCode }) => postalCode,
  serviceType: ({ serviceType }) => serviceType,
  duePreset: ({ duePreset }) =>
    t(duePreset === 'today' ? 'jobCard.dueToday' : `filters.preset.${duePreset}`),
  due: describeDueRange,
  untried: ({ untried }) =>
    t('filters.chip.untried', {
      times: untried.map((time) => t(`jobCard.time.${time}`)).join(', '),
    }),
  attempts: describeAttemptRange,
  number: ({ number }) => t('filters.chip.number', { text: number }),
  assignee: describeAssignee,
};

/** The words on the chip of the filter called `name`. `context` is `{ today, staff }`. */
export const describeFilter = (name, filters, context) => DESCRIBERS[name](filters, context);
