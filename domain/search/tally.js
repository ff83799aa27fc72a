import { TASKS } from '../filters/filters.js';
import { taskTest } from '../filters/match.js';
import { JOB_STATUSES } from '../jobs/status.js';

/** Jobs with the same status and tasks are of one `kind`, which is all that the chips look at. */
export function sortIntoKinds(entries, context) {
  const tests = TASKS.map((task) => taskTest(task, context));
  const kinds = new Map();
  const kindAt = entries.map(({ job }) => {
    let key = job.status;
    for (let at = 0; at < tests.length; at += 1) if (tests[at](job)) key += TASKS[at];
    if (!kinds.has(key)) {
      kinds.set(key, { status: job.status, tasks: TASKS.filter((_, at) => tests[at](job)) });
    }
    return kinds.get(key);
  });
  return { kinds: [...kinds.values()], kindAt };
}

/** Keeps the jobs of the chosen statuses and task. A chip counts what it would list if chosen. */
export function tally(matches, entries, { kinds, kindAt }, { statuses, task }) {
  const hasStatus = (kind) => statuses.length === 0 || statuses.includes(kind.status);
  const hasTask = (kind) => !task || kind.tasks.includes(task);
  for (const kind of kinds)
    Object.assign(kind, { count: 0, listed: hasStatus(kind) && hasTask(kind) });
  const jobs = [];
  matches.forEach((index) => {
    const kind = kindAt[index];
    kind.count += 1;
    if (kind.listed) jobs.push(entries[index].job);
  });
  const countEach = (names, counts) =>
    Object.fromEntries(
      names.map((name) => [
        name,
        kinds.reduce((sum, kind) => sum + (counts(kind, name) ? kind.count : 0), 0),
      ]),
    );
  return {
    jobs,
    statusCounts: countEach(JOB_STATUSES, (kind, name) => hasTask(kind) && kind.status === name),
    taskCounts: countEach(TASKS, (kind, name) => hasStatus(kind) && kind.tasks.includes(name)),
  };
}
