import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { DAY_MS, HOUR_MS, localStamp } from '#domain/dates.js';
import { backendFor, refusalOf } from '../testing/setUp.js';

const SERVED = { outcome: 'served', personServed: 'Maria Núñez' };

test('a withdrawn attempt stays on its job, and the first withdrawal stands', async (t) => {
  const backend = await backendFor(t);
  const { server, admin, withdraw } = backend;
  const job = await backend.addJob();
  const attempt = await backend.addAttempt(server, job, SERVED);
  assert.deepEqual(refusalOf(await withdraw(server, attempt, { reason: ' ' })), [400, 'invalid']);

  const id = randomUUID();
  const { body } = await withdraw(server, attempt, { id });
  const { at, ...withdrawal } = body.withdrawal;
  assert.deepEqual(withdrawal, { by: server.id, byName: 'Sam Server', reason: 'Wrong job' });
  assert.ok(at >= attempt.receivedAt);
  const after = await backend.getJob(job);
  assert.deepEqual(
    [after.status, after.closedAt, after.attemptCount, after.version, after.attempts],
    ['pending', null, 0, 3, [body]],
  );

  assert.deepEqual((await withdraw(server, attempt, { id })).body, body);
  assert.deepEqual((await withdraw(admin, attempt, { reason: 'Also' })).body, body);
  assert.deepEqual(refusalOf(await withdraw(server, attempt, { id, reason: 'Other' })), [
    409,
    'id_conflict',
  ]);
  assert.deepEqual(await backend.getJob(job), after);
});

test('the author has 24 hours, by the time on the phone; an admin has no limit', async (t) => {
  const backend = await backendFor(t);
  const { server, admin, withdraw } = backend;
  const job = await backend.addJob();
  const [first, second] = [
    await backend.addAttempt(server, job),
    await backend.addAttempt(server, job),
  ];
  const successor = await backend.addUser();
  await backend.editJob(job, { assigneeId: successor.id });
  assert.deepEqual(refusalOf(await withdraw(successor, first)), [403, 'not_author']);

  backend.advance(2 * DAY_MS);
  assert.deepEqual(refusalOf(await withdraw(server, first)), [409, 'withdrawal_locked']);
  const backdated = { at: localStamp(Date.parse(first.attemptedAt) - 1000) };
  assert.deepEqual(refusalOf(await withdraw(server, first, backdated)), [409, 'withdrawal_locked']);
  const at = localStamp(Date.now() + 23 * HOUR_MS);
  assert.equal((await withdraw(server, first, { at })).body.withdrawal.at, at);
  assert.equal((await withdraw(admin, second)).body.withdrawal.by, admin.id);
});

test('the status is worked out again, and what an admin set stands', async (t) => {
  const backend = await backendFor(t);
  // "-2" withdraws the second attempt. The last column is the status that the job came with.
  for (const [steps, expected, status] of [
    ['tried -1', 'pending'],
    ['tried serve -2', 'in_progress'],
    ['tried serve -1', 'served'],
    ['serve serve -1', 'served'],
    ['serve canceled -1', 'canceled'],
    ['tried non_served -1', 'non_served'],
    ['non_served serve -1', 'non_served'],
    ['serve non_served serve -2', 'non_served'],
    ['non_served serve serve -2', 'served'],
    ['serve non_served served -1', 'pending'],
    ['serve -1', 'served', 'served'],
    ['serve -1', 'non_served', 'non_served'],
  ]) {
    const job = await backend.addJob({ status });
    const attempts = [];
    for (const step of steps.split(' ')) {
      backend.advance(1000);
      if (step < 0) await backend.withdraw(backend.admin, attempts[-step - 1]);
      else if (step === 'tried') attempts.push(await backend.addAttempt(backend.server, job));
      else if (step === 'serve')
        attempts.push(await backend.addAttempt(backend.server, job, SERVED));
      else await backend.editJob(job, { status: step });
    }
    assert.equal((await backend.getJob(job)).status, expected, steps);
  }
});

test('a late service takes its job back to its author, until it is withdrawn', async (t) => {
  const backend = await backendFor(t);
  const { server } = backend;
  const successor = await backend.addUser();
  const job = await backend.addJob();
  const holder = async () => (await backend.getJob(job)).assigneeId;
  await backend.editJob(job, { assigneeId: successor.id });
  await backend.addAttempt(server, job);
  assert.equal(await holder(), successor.id);

  const service = await backend.addAttempt(server, job, SERVED);
  assert.equal(await holder(), server.id);
  await backend.withdraw(server, service);
  assert.equal(await holder(), successor.id);

  await backend.addAttempt(successor, await backend.getJob(job), SERVED);
  await backend.addAttempt(server, job, SERVED);
  assert.equal(await holder(), successor.id, 'whoever closed the job keeps it');
});
