import memoizeOne from 'memoize-one';
import { countFilters } from '../filters/filters.js';
import { fieldsTest, filterTest } from '../filters/match.js';
import { dueSection, isRecent } from '../jobs/due.js';
import { distanceSection, latestTriedFirst, rushFirst, sortByDistance } from '../jobs/order.js';
import { countSections, firstIndexPast } from '../jobs/sections.js';
import { closeMatches } from './closeMatches.js';
import { searchWords } from './query.js';
import { sortIntoKinds, tally } from './tally.js';
import { createSearch } from './words.js';

const MOST_CLOSE_MATCHES = 20;

function prepare(entries, filters, today, timeOfDay, userId, isAdmin) {
  const context = { today, timeOfDay, userId, isAdmin };
  const passes = fieldsTest(filters, context);
  const passed = entries.filter(({ job }) => passes(job));
  const ordered = rushFirst(passed, today);
  const kinds = sortIntoKinds(ordered, context);
  return {
    search: createSearch(ordered, isAdmin),
    count: memoizeOne((matches) => tally(matches, ordered, kinds, filters)),
    findClose: (words) =>
      closeMatches(ordered, words, isAdmin)
        .map(({ job }) => job)
        .filter(filterTest(filters, context))
        .slice(0, MOST_CLOSE_MATCHES),
  };
}

/** The listed jobs in their final order, and the function that names a job's section. */
function arrange(jobs, shown, today) {
  if (shown.filters.task === 'triedToday') return [latestTriedFirst(jobs), () => 'latest'];
  if (shown.here) return [sortByDistance(jobs, shown), (job) => distanceSection(job, shown)];
  return [jobs, (job) => dueSection(job, today)];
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

  return (entries, query) => {
    const { text, filters, today, timeOfDay, userId, isAdmin, nearestTo: here, showsOlder } = query;
    const stages = prepared(entries, filters, today, timeOfDay, userId, isAdmin);
    const words = searchWords(text);
    const matches = stages.search(words);
    const { jobs: all, ...counts } = stages.count(matches);
    const narrowed = words.length > 0 || countFilters(filters) > 0;
    const current = narrowed ? all : withoutOlder(all, today);
    const listed = showsOlder ? all : current;
    const [jobs, sectionOf] = arrange(listed, { filters, words, here }, today);
    return {
      words,
      narrowed,
      jobs,
      sections: countSections(jobs, sectionOf),
      count: jobs.length,
      total: entries.length,
      older: all.length - current.length,
      ...counts,
      closeMatches: matches.length === 0 ? stages.findClose(words) : [],
    };
  };
}
