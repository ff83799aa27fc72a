import assert from 'node:assert/strict';
import { test } from 'node:test';
import { backendFor, refusalOf } from '../testing/setUp.js';
import { removeUser } from './removeUser.js';

async function setUp(t) {
  const backend = await backendFor(t);
  const job = await backend.addJob();
  async function send(method, path, fields) {
    const { version } = await backend.getJob(job);
    const reply = await backend.call(backend.admin, method, `/api/jobs/${job.id}${path}`, {
      version,
      ...fields,
    });
    return reply.status === 200 ? reply.body.status : refusalOf(reply);
  }
  const set = (status) => send('PATCH', '', { status });
  return { backend, job, set, reopen: (fields) => send('POST', '/reopen', fields) };
}

test('Reopen is the only way out of canceled', async (t) => {
  const { backend, job, set, reopen } = await setUp(t);
  await set('canceled');
  assert.deepEqual(await set('non_served'), [409, 'job_canceled']);
  for (const status of ['pending', 'served']) assert.deepEqual(await set(status), [400, 'invalid']);
  assert.deepEqual(await reopen({ version: job.version }), [409, 'version_conflict']);
  assert.equal(await reopen(), 'pending');

  await backend.addAttempt(backend.server, await backend.getJob(job));
  await set('non_served');
  assert.deepEqual(await set('served'), [400, 'invalid']);
  assert.equal(await reopen(), 'in_progress');
  const { closedAt, nonServedAt } = await backend.getJob(job);
  assert.deepEqual([closedAt, nonServedAt], [null, null]);
});

test('a job with a standing service cannot be reopened, and its non-served can be undone', async (t) => {
  const { backend, job, set, reopen } = await setUp(t);
  const service = await backend.addAttempt(backend.server, job, {
    outcome: 'served',
    personServed: 'Maria',
  });
  assert.deepEqual(await reopen(), [409, 'job_served']);
  await set('non_served');
  assert.deepEqual(await reopen(), [409, 'job_served']);
  assert.equal(await set('served'), 'served');

  await set('canceled');
  await backend.withdraw(backend.admin, service);
  assert.equal(await reopen(), 'pending');
});

test('a job that reopens is unassigned if its server has been removed', async (t) => {
  const { backend, job, set, reopen } = await setUp(t);
  const served = await backend.addJob();
  const service = { outcome: 'served', personServed: 'Maria' };
  const attempt = await backend.addAttempt(backend.server, served, service);
  await set('canceled');
  await reopen();
  assert.equal((await backend.getJob(job)).assigneeId, backend.server.id);

  await set('canceled');
  await removeUser(backend.context, backend.server);
  await reopen();
  await backend.withdraw(backend.admin, attempt);
  for (const { status, assigneeId } of await Promise.all([job, served].map(backend.getJob))) {
    assert.deepEqual([status, assigneeId], ['pending', null]);
  }
});
