import assert from 'node:assert/strict';
import { test } from 'node:test';
import { phonesOnOneBackend } from '#app/testing/nodePhone/fixture.js';
import { LIMITS } from '#domain/limits.js';
import { changeJobs } from '../../../../../server/jobs/changes.js';
import { updateJobs } from '../../../../../server/jobs/update.js';
import { addJobs, bytesOf, closedOf, openOf, shardsOn } from './testing/office.js';

const setUp = phonesOnOneBackend();

test('long closed jobs are bounded by their bytes, well before their number', async () => {
  const { backend, phone, sync } = await setUp();
  const longest = 'x'.repeat(LIMITS.textLength);
  const texts = { description: longest, instructions: longest, caseTitle: longest };
  await addJobs(backend, 800, { status: 'served', ...texts });
  await sync();
  const share = bytesOf(shardsOn(phone)) / LIMITS.closedJobBytesOnPhone;
  assert.ok(share > 0.85 && share <= 1, `${share} of the budget`);
  assert.ok(closedOf(phone.state.jobs).length < 700);
});

test('past the limit of open jobs the phone says so, and has them all once back under it', async () => {
  const { backend, phone, sync, finish, signIn } = await setUp();
  const { context, company } = backend;
  const ids = await addJobs(backend, LIMITS.openJobsOnPhone + 999);
  await finish(phone.session.signOut());
  const before = phone.link.count('/jobs');
  await signIn(phone, backend.server);
  const standing = () => [
    openOf(phone.state.jobs).length,
    phone.state.coverage.openCount,
    phone.state.coverage.overLimit,
  ];
  assert.deepEqual(standing(), [10_000, 11_000, true]);
  assert.ok(phone.link.count('/jobs') - before < 46, 'the rest are not downloaded');

  const closing = ids.slice(0, 1200).map((id) => ({ id, status: 'non_served' }));
  await changeJobs(context, company.id, (change) => updateJobs(change, closing));
  await sync();
  assert.deepEqual(standing(), [9800, 9800, false]);
});
