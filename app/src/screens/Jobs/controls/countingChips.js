import { t } from '#/core/i18n.js';
import { STATUS_LOOKS } from '#/core/statuses.js';
import { colors } from '#/core/theme.js';
import { TASKS } from '#domain/filters/filters.js';
import { toggled } from '#domain/toggled.js';

// Each task stands before the statuses that it concerns.
const ORDER = [
  'tryNow',
  'pending',
  'in_progress',
  'needsAffidavit',
  'served',
  'non_served',
  'canceled',
];

const TASK_ICONS = { tryNow: 'weather-sunset', needsAffidavit: 'draw' };

const taskChip = (name, { task }, result) => ({
  name,
  label: t(`jobs.task.${name}`),
  count: result?.taskCounts[name],
  icon: TASK_ICONS[name],
  color: colors.primary,
  checked: task === name,
});

const statusChip = (name, { statuses }, result) => ({
  name,
  label: t(`status.${name}`),
  count: result?.statusCounts[name],
  icon: STATUS_LOOKS[name].icon,
  color: STATUS_LOOKS[name].color,
  checked: statuses.includes(name),
});

/** A Chip's props and a `name` for each task and status. Their colors are the map's legend. */
export const countingChips = (filters, result) =>
  ORDER.map((name) => (TASKS.includes(name) ? taskChip : statusChip)(name, filters, result));

export const withChipToggled = (filters, name) =>
  TASKS.includes(name)
    ? { ...filters, task: filters.task === name ? '' : name }
    : { ...filters, statuses: toggled(filters.statuses, name) };
