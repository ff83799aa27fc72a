import assert from 'node:assert/strict';
import { test } from 'node:test';
import { JOB_STATUSES, statusAfterAttempt } from '#domain/jobs/status.js';
import { attemptSchema } from '#domain/schemas/attempt.js';
import { generateJobs } from './generateJobs.js';

const today = '2031-07-15';

test('one seed gives the same jobs, and another gives others', () => {
  assert.deepEqual(generateJobs({ count: 30, today }), generateJobs({ count: 30, today }));
  assert.notDeepEqual(
    generateJobs({ count: 1, today }),
    generateJobs({ count: 1, today, seed: 2 }),
  );
});

test('twenty jobs hold every status, both cities and each awkward address', () => {
  const jobs = generateJobs({ count: 20, today });
  const addresses = jobs.flatMap((job) => job.addresses);
  const points = addresses.filter((address) => address.lat).map(({ lat, lng }) => `${lat} ${lng}`);

  assert.deepEqual(new Set(jobs.map((job) => job.status)), new Set(JOB_STATUSES));
  assert.deepEqual(new Set(addresses.map((address) => address.region)), new Set(['CA', 'NY']));
  assert.ok(jobs.some((job) => job.addresses.length === 2));
  assert.ok(new Set(points).size < points.length, 'a shared building');
  assert.ok(addresses.some((address) => address.lat === null && address.area));
  assert.ok(addresses.some((address) => address.lat === null && !address.area));
});

test('ids and numbers stay distinct in a large company', () => {
  const jobs = generateJobs({ count: 10_000, today });
  const ids = jobs
    .flatMap((job) => [job, ...job.addresses, ...job.attempts, ...job.attachments])
    .map((record) => record.id);
  assert.equal(new Set(ids).size, ids.length);
  assert.equal(new Set(jobs.map((job) => job.number)).size, jobs.length);
});

test('attempts are valid, in the past, and explain the status', () => {
  for (const job of generateJobs({ count: 200, today })) {
    for (const attempt of job.attempts) {
      attemptSchema.validateSync(attempt);
      assert.ok(attempt.attemptedAt < today);
    }
    if (job.status === 'non_served' || job.status === 'canceled') continue;
    const outcomes = job.attempts.map((attempt) => attempt.outcome);
    assert.equal(outcomes.reduce(statusAfterAttempt, 'pending'), job.status);
  }
});
