import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { NO_FILTERS, TASKS } from '../filters/filters.js';
import { filterTest } from '../filters/match.js';
import { JOB_STATUSES } from '../jobs/status.js';
import { createCatalog } from './catalog.js';
import { createFinder } from './finder.js';
import { matchedRanges } from './highlight.js';
import { matchReasons } from './reasons.js';
import * as any from './testing/arbitraries.js';
import * as reference from './testing/reference.js';
import { searchText } from './text.js';
import { hasWords } from './words.js';

const holds = (...property) => fc.assert(fc.property(...property), { seed: 3, numRuns: 300 });
const ids = (jobs) => jobs.map((job) => job.id);

const expectedJobs = (jobs, query) =>
  reference.inListOrder(
    jobs.filter(
      (job) =>
        reference.matches(job, query.text, query) && reference.passes(job, query.filters, query),
    ),
    query,
  );

/** Runs `check(result, jobs, query)` after each keystroke, with one finder throughout. */
function afterEachKeystroke(check) {
  const filterSets = fc.array(any.filters, { minLength: 1, maxLength: 2 });
  const property = fc.property(
    any.jobs,
    filterSets,
    any.typing,
    any.context,
    (jobs, sets, texts, context) => {
      const entries = createCatalog()(jobs);
      const find = createFinder();
      for (const filters of sets) {
        for (const text of ['', ...texts]) {
          const query = { text, filters, ...context, showsOlder: true };
          check(find(entries, query), jobs, query);
        }
      }
    },
  );
  fc.assert(property, { seed: 3, numRuns: 150 });
}

test('search and filters give the jobs of the reference, in its order', () => {
  afterEachKeystroke((result, jobs, query) => {
    const expected = expectedJobs(jobs, query);
    assert.deepEqual(ids(result.jobs), ids(expected));
    assert.deepEqual([result.count, result.total], [expected.length, jobs.length]);
  });
});

test('a job on its own passes the same search and filters as in the list', () => {
  afterEachKeystroke((result, jobs, query) => {
    const passes = filterTest(query.filters, query);
    const alone = jobs.filter(
      (job) => passes(job) && hasWords(searchText(job), result.words, query.isAdmin),
    );
    assert.deepEqual(new Set(alone), new Set(result.jobs));
  });
});

test('every word of a match is explained by a reason in which it is marked', () => {
  afterEachKeystroke(({ jobs, words }, _, { isAdmin }) => {
    for (const job of jobs.slice(0, 3)) {
      const reasons = matchReasons(job, words, '', isAdmin);
      const marked = reasons.flatMap((reason) =>
        reason.words.filter((word) => matchedRanges(reason.text, [word]).length > 0),
      );
      assert.deepEqual(
        new Set(marked.map(({ text }) => text)),
        new Set(words.map(({ text }) => text)),
      );
    }
  });
});

test('a chip counts what choosing it alone, of its kind, would list', () => {
  afterEachKeystroke(({ statusCounts, taskCounts }, jobs, query) => {
    const matching = jobs.filter((job) => reference.matches(job, query.text, query));
    const countWith = (change) =>
      matching.filter((job) => reference.passes(job, { ...query.filters, ...change }, query))
        .length;
    for (const one of JOB_STATUSES) assert.equal(statusCounts[one], countWith({ statuses: [one] }));
    for (const task of TASKS) assert.equal(taskCounts[task], countWith({ task }));
  });
});

test('jobs that closed over a week ago are left out only with no search and no filter', () => {
  holds(any.jobs, any.context, (jobs, context) => {
    const { today } = context;
    const entries = createCatalog()(jobs);
    const find = (text, filters) => createFinder()(entries, { text, filters, ...context });
    const recent = reference
      .inDueOrder(jobs, today)
      .filter((job) => reference.isRecent(job, today));
    const result = find(' ', NO_FILTERS);
    assert.deepEqual([ids(result.jobs), result.older], [ids(recent), jobs.length - recent.length]);
    // Every service type here has an s.
    assert.equal(find('s', NO_FILTERS).count, jobs.length);
    assert.equal(find('', { ...NO_FILTERS, statuses: JOB_STATUSES }).count, jobs.length);
  });
});

test('sections cover the jobs, each once', () => {
  afterEachKeystroke(({ jobs, sections }, _, { today, filters }) => {
    assert.deepEqual(
      sections.flatMap(({ name, count }) => Array(count).fill(name)),
      jobs.map((job) =>
        filters.task === 'triedToday' ? 'latest' : reference.sectionOf(job, today),
      ),
    );
    assert.equal(new Set(sections.map(({ name }) => name)).size, sections.length);
  });
});

test('a catalog that follows syncs equals one made afresh', () => {
  const change = fc.record({
    at: fc.nat(),
    removed: fc.nat(2),
    added: fc.array(any.job, { maxLength: 2 }),
  });
  const property = fc.property(any.jobs, fc.array(change, { maxLength: 4 }), (first, changes) => {
    const catalog = createCatalog();
    let jobs = first;
    catalog(jobs);
    changes.forEach(({ at, removed, added }, round) => {
      jobs = [...jobs];
      jobs.splice(at % (jobs.length + 1), removed, ...any.numbered(added, 1000 * (round + 1)));
      assert.deepEqual(catalog(jobs), createCatalog()(jobs));
    });
  });
  fc.assert(property, { seed: 3, numRuns: 40 });
});

test('by distance, open jobs come first, by the address that their card shows', () => {
  const nearestTo = { lat: 30, lng: -122 };
  holds(any.jobs, any.filters, any.context, (jobs, filters, context) => {
    fc.pre(filters.task !== 'triedToday');
    const northOfHere = (job) =>
      Math.min(...reference.addressesToShow(job, filters).map(({ lat }) => lat ?? Infinity));
    const isRanked = (job) =>
      !['closed', 'held'].includes(reference.sectionOf(job, context.today)) &&
      northOfHere(job) < Infinity;
    const ranked = jobs.filter((job) => reference.passes(job, filters, context) && isRanked(job));
    const query = { text: '', filters, ...context, nearestTo };
    const result = createFinder()(createCatalog()(jobs), query);
    const first = result.jobs.slice(0, ranked.length);
    assert.deepEqual(new Set(first), new Set(ranked));
    assert.deepEqual(first.map(northOfHere), ranked.map(northOfHere).sort());
    assert.equal(result.sections.find(({ name }) => name === 'nearest')?.count ?? 0, ranked.length);
  });
});
