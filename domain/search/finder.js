import memoizeOne from 'memoize-one';
import { countFilters, TASKS } from '../filters/filters.js';
import { fieldsTest, filterTest, taskTest } from '../filters/match.js';
import { dueSection, isRecent } from '../jobs/due.js';
import { distanceSection, rushFirst, sortByDistance } from '../jobs/order.js';
import { countSections, firstIndexPast } from '../jobs/sections.js';
import { JOB_STATUSES } from '../jobs/status.js';
import { closeMatches } from './closeMatches.js';
import { searchWords } from './text.js';
import { createSearch } from './words.js';

const MOST_CLOSE_MATCHES = 20;

const named = (names, valueAt) => Object.fromEntries(names.map((name, at) => [name, valueAt(at)]));

/** For each entry, the place in TASKS of its job's task, or -1. */
function indexTasks(entries, context) {
  const tests = TASKS.map((task) => taskTest(task, context));
  return entries.map(({ job }) => tests.findIndex((hasTask) => hasTask(job)));
}

/** Keeps the jobs of the chosen statuses and task. A chip counts what it would list if chosen. */
function tally(matches, entries, taskIndexes, { statuses, task }) {
  const chosen = JOB_STATUSES.map((status) => statuses.length === 0 || statuses.includes(status));
  const chosenTask = TASKS.indexOf(task);
  const statusCounts = JOB_STATUSES.map(() => 0);
  const taskCounts = TASKS.map(() => 0);
  const jobs = [];
  for (const index of matches) {
    const { job, statusIndex } = entries[index];
    const taskIndex = taskIndexes[index];
    if (taskIndex >= 0 && chosen[statusIndex]) taskCounts[taskIndex] += 1;
    if (chosenTask >= 0 && taskIndex !== chosenTask) continue;
    statusCounts[statusIndex] += 1;
    if (chosen[statusIndex]) jobs.push(job);
  }
  return {
    jobs,
    statusCounts: named(JOB_STATUSES, (at) => statusCounts[at]),
    taskCounts: named(TASKS, (at) => taskCounts[at]),
  };
}

function prepare(entries, filters, today, timeOfDay, userId, nearestTo) {
  const context = { today, timeOfDay, userId };
  const passes = fieldsTest(filters, context);
  const passed = entries.filter(({ job }) => passes(job));
  const ordered = nearestTo ? sortByDistance(passed, nearestTo, filters) : rushFirst(passed, today);
  const taskIndexes = indexTasks(ordered, context);
  return {
    search: createSearch(ordered),
    count: memoizeOne((matches) => tally(matches, ordered, taskIndexes, filters)),
    findClose: (words) =>
      closeMatches(ordered, words)
        .map(({ job }) => job)
        .filter(filterTest(filters, context))
        .slice(0, MOST_CLOSE_MATCHES),
    sectionOf: nearestTo ? (job) => distanceSection(job, filters) : (job) => dueSection(job, today),
  };
}

const withoutOlder = (jobs, today) =>
  jobs.slice(
    0,
    firstIndexPast(jobs, 0, (job) => !isRecent(job, today)),
  );

/**
 * Gives `find(entries, query)`, which works out all that the Jobs screen shows. Each stage is kept
 * while its inputs stay the same, so a keystroke only searches. Jobs that closed long ago are left
 * out, and counted as `older`, unless there is a search, a filter or `showsOlder`.
 */
export function createFinder() {
  const prepared = memoizeOne(prepare);
  const recent = memoizeOne(withoutOlder);

  return (entries, { text, filters, today, timeOfDay, userId, nearestTo = null, showsOlder }) => {
    const stages = prepared(entries, filters, today, timeOfDay, userId, nearestTo);
    const words = searchWords(text);
    const matches = stages.search(words);
    const { jobs: all, ...counts } = stages.count(matches);
    const narrowed = words.length > 0 || countFilters(filters) > 0;
    const current = narrowed ? all : recent(all, today);
    const jobs = showsOlder ? all : current;
    return {
      words,
      narrowed,
      jobs,
      count: jobs.length,
      total: entries.length,
      older: all.length - current.length,
      ...counts,
      sections: countSections(jobs, stages.sectionOf),
      closeMatches: matches.length === 0 ? stages.findClose(words) : [],
    };
  };
}
