import assert from 'node:assert/strict';
import { test } from 'node:test';
import { LIMITS } from '#domain/limits.js';
import { jobFields } from '../testing/backend.js';
import { backendFor } from '../testing/setUp.js';
import { changeJobs } from './changes.js';
import { createJobs } from './create.js';

const assign = (backend, assigneeId, jobs) =>
  backend.call(backend.admin, 'POST', '/api/assignments', {
    assigneeId,
    jobs: jobs.map(({ id, version }) => ({ id, version })),
  });

test('only open jobs that are unchanged move, and a retry gets the same report', async (t) => {
  const backend = await backendFor(t);
  const pat = await backend.addUser();
  const rival = await backend.addCompany({ name: 'Rival Process' });
  const [fresh, stale] = [await backend.addJob(), await backend.addJob()];
  const closed = await backend.addJob({ status: 'served' });
  const foreign = await backend.addJob({ companyId: rival.id });
  await backend.editJob(stale, { instructions: 'Ring twice.' });
  const jobs = [fresh, stale, closed, foreign];

  for (const attempt of ['first', 'retry']) {
    const { body } = await assign(backend, pat.id, [...jobs, fresh]);
    assert.deepEqual(
      body,
      { assigned: [fresh.id], changed: [stale.id], closed: [closed.id], missing: [foreign.id] },
      attempt,
    );
  }
  const now = await Promise.all(jobs.map(backend.getJob));
  assert.deepEqual(
    now.map(({ assigneeId, version }) => [assigneeId, version]),
    [
      [pat.id, 2],
      [backend.server.id, 2],
      [backend.server.id, 1],
      [null, 1],
    ],
  );
});

test('a late retry does not undo what another admin did since', async (t) => {
  const backend = await backendFor(t);
  const job = await backend.addJob();
  await assign(backend, null, [job]);
  await backend.editJob(job, { assigneeId: backend.admin.id });
  assert.deepEqual((await assign(backend, null, [job])).body.changed, [job.id]);
  assert.equal((await backend.getJob(job)).assigneeId, backend.admin.id);
});

test('a stranger, no assignee at all, or too many jobs are refused, and move nothing', async (t) => {
  const backend = await backendFor(t);
  const job = await backend.addJob();
  const stranger = await backend.addUser({ companyId: null });
  const tooMany = Array(LIMITS.jobsPerAssignment + 1).fill(job);
  for (const [assigneeId, jobs] of [
    [stranger.id, [job]],
    [undefined, [job]],
    ['', [job]],
    [null, tooMany],
  ]) {
    assert.equal((await assign(backend, assigneeId, jobs)).status, 400);
  }
  assert.equal((await backend.getJob(job)).version, 1);
});

test('as many jobs as the limit names are assigned at once', async (t) => {
  const backend = await backendFor(t);
  const ids = await changeJobs(backend.context, backend.company.id, (change) =>
    createJobs(
      change,
      Array.from({ length: LIMITS.jobsPerAssignment }, () => jobFields()),
    ),
  );
  const { body } = await assign(
    backend,
    backend.server.id,
    ids.map((id) => ({ id, version: 1 })),
  );
  assert.deepEqual(body.assigned, ids);
});
