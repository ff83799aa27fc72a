import { TRIED_TIMES } from '../attempts/triedTimes.js';
import { DUE_PRESETS, NO_FILTERS, TASKS, UNTRIED } from '../filters/filters.js';
import { ABOVE_EVERY_RANK, BELOW_EVERY_RANK } from '../jobs/closedRank.js';
import { JOB_STATUSES } from '../jobs/status.js';
import { LIMITS } from '../limits.js';
import * as field from './fields.js';

const pageSize = () =>
  field
    .wholeNumber()
    .min(1, 'validation.pageSize')
    .max(LIMITS.jobsPerPage, 'validation.pageSize')
    .default(LIMITS.usualJobsPerPage);

export const pullQuerySchema = field.record({
  limit: pageSize(),
  skip: field.optionalChoice(['closed', 'all']),
  closedFrom: field.text().default(BELOW_EVERY_RANK),
});

export const closedQuerySchema = field.record({
  limit: pageSize(),
  before: field.text().default(ABOVE_EVERY_RANK),
});

// Each word and each postal code is tried on every job.
const MOST_TYPED = 500;

const typed = () => field.freeText().max(MOST_TYPED, 'validation.searchTooLong');

const choices = (values) =>
  field
    .list(field.choice(values).required(field.REQUIRED))
    .max(values.length, 'validation.choice')
    .default([]);

export const jobSearchSchema = field.record({
  text: typed(),
  filters: field.record({
    statuses: choices(JOB_STATUSES),
    task: field.choice(TASKS).default(''),
    postalCode: typed(),
    serviceType: field.freeText(),
    duePreset: field.choice(DUE_PRESETS).default(''),
    dueFrom: field.freeText(),
    dueTo: field.freeText(),
    untried: choices(UNTRIED),
    minAttempts: field.wholeNumber().default(NO_FILTERS.minAttempts),
    maxAttempts: field.wholeNumber().default(NO_FILTERS.maxAttempts),
    number: typed(),
    assigneeId: field.freeText(),
  }),
  before: field.optionalText(),
  today: field.day().required(field.REQUIRED),
  timeOfDay: field.choice(TRIED_TIMES).default('morning'),
});
