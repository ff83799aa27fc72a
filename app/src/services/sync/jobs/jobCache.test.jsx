import { fakeAsyncStorage } from '@react-native-async-storage/async-storage';
import appConfig from '#app/app.config.js';
import { LIMITS } from '#domain/limits.js';
import { generateJobs } from '../../../../../server/testing/generateJobs.js';
import { newId } from '../../device/ids.js';
import { openArea } from '../../storage/area.js';
import { keyValue } from '../../storage/keyValue.js';
import { createJobCache } from './jobCache.js';

const [, { megabytes }] = appConfig.plugins.find(([name]) => name.includes('withLargerStorage'));

const openCache = () =>
  createJobCache({ cache: openArea({ keyValue }, 'cache'), newId, idsInUse: () => new Set() });

const openJobs = (count) => generateJobs({ count }).map((job) => ({ ...job, status: 'pending' }));

async function reloaded() {
  const jobCache = openCache();
  await jobCache.loadOpen();
  return jobCache;
}

async function stored(jobs) {
  const jobCache = openCache();
  jobCache.apply({ jobs, removedIds: [] });
  await jobCache.store({ cursor: 'first' });
  return jobCache;
}

beforeEach(() => {
  fakeAsyncStorage.reset();
  fakeAsyncStorage.capacityBytes = megabytes * 1024 * 1024;
});

test('10,000 open jobs load under Android’s limits, and one change rewrites under 2%', async () => {
  const jobs = openJobs(LIMITS.openJobsOnPhone);
  const jobCache = await stored(jobs);
  const before = new Map(fakeAsyncStorage.rows);
  const renamed = { ...jobs[4321], recipientName: 'Renamed' };
  jobCache.apply({ jobs: [renamed], removedIds: [] });
  await jobCache.store({ cursor: 'second' });

  const rewritten = [...fakeAsyncStorage.rows].filter(([key, text]) => before.get(key) !== text);
  expect(rewritten.join().length).toBeLessThan(0.02 * fakeAsyncStorage.usedBytes());
  const loaded = await reloaded();
  expect([loaded.ids().length, loaded.position.cursor]).toEqual([10_000, 'second']);
  expect(loaded.get(renamed.id)).toEqual(renamed);
});

test('jobs with the longest texts never make a row that Android cannot read', async () => {
  const longest = '漢'.repeat(10_000);
  const texts = { description: longest, instructions: longest, caseTitle: longest };
  await stored(openJobs(120).map((job) => ({ ...job, ...texts })));
  const { ids, position } = await reloaded();
  expect([ids().length, position.cursor]).toEqual([120, 'first']);
});
