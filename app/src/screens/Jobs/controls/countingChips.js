import { t } from '#/core/i18n.js';
import { STATUS_LOOKS } from '#/core/statuses.js';
import { colors } from '#/core/theme.js';
import { TASKS } from '#domain/filters/filters.js';
import { JOB_STATUSES } from '#domain/jobs/status.js';
import { toggled } from '#domain/toggled.js';

const TASK_ICONS = {
  tryNow: 'weather-sunset',
  triedToday: 'calendar-check',
  needsAffidavit: 'draw',
};

// Each gives a Chip's props and a `name`. The statuses' colors are the map's legend.

export const taskChips = ({ task }, result) =>
  TASKS.map((name) => ({
    name,
    label: t(`jobs.task.${name}`),
    count: result?.taskCounts[name],
    icon: TASK_ICONS[name],
    color: colors.primary,
    checked: task === name,
  }));

export const statusChips = ({ statuses }, result) =>
  JOB_STATUSES.map((name) => ({
    name,
    label: t(`status.${name}`),
    count: result?.statusCounts[name],
    icon: STATUS_LOOKS[name].icon,
    color: STATUS_LOOKS[name].color,
    checked: statuses.includes(name),
  }));

export const withChipToggled = (filters, name) =>
  TASKS.includes(name)
    ? { ...filters, task: filters.task === name ? '' : name }
    : { ...filters, statuses: toggled(filters.statuses, name) };
