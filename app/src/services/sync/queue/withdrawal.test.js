import assert from 'node:assert/strict';
import { test } from 'node:test';
import { phonesOnOneBackend } from '#app/testing/nodePhone/fixture.js';
import { DAY_MS } from '#domain/dates.js';
import { setRole } from '../../../../../server/accounts/users.js';

const SERVED = { outcome: 'served', personServed: 'Maria Núñez', notifyClient: true };

const setUpPhone = phonesOnOneBackend();

async function setUp() {
  const world = await setUpPhone();
  const { phone, job, queue, finish } = world;
  const shown = () => phone.job(job).attempts[0];
  const withdraw = () =>
    finish(queue().add('withdrawal', { attempt: shown(), reason: 'Wrong job' }));
  return { ...world, shown, withdraw };
}

const summary = ({ status, attemptCount, attempts }) => [
  status,
  attemptCount,
  attempts[0].withdrawal,
];

test('an attempt withdrawn before it is sent arrives withdrawn, days later, and tells no client', async () => {
  const { backend, phone, job, record, setOnline, restart, shown, withdraw } = await setUp();
  await setOnline(false);
  await record(SERVED);
  await withdraw();
  await restart();
  const offline = summary(phone.job(job));
  assert.deepEqual(offline.slice(0, 2), ['pending', 0]);

  phone.clock.jump(3 * DAY_MS);
  await setOnline(true);
  const stored = await backend.getJob(job);
  assert.deepEqual([summary(stored), summary(phone.job(job))], [offline, offline]);
  assert.deepEqual([stored.attempts[0].notices, shown().syncState], [[], 'synced']);
});

test('the author cannot withdraw after 24 hours', async () => {
  const { phone, record, withdraw } = await setUp();
  await record();
  phone.clock.jump(DAY_MS + 1);
  await assert.rejects(withdraw(), /only an admin/);
  assert.deepEqual(phone.state.unsent, []);
});

test('a withdrawal that the backend refuses says so, and changes nothing', async () => {
  const { backend, phone, job, sync, setOnline, finish, signIn, shown, withdraw } = await setUp();
  await backend.addAttempt(backend.server, job, SERVED);
  await backend.editJob(job, { assigneeId: backend.admin.id });
  await finish(phone.session.signOut());
  await signIn(phone, backend.admin);
  await setOnline(false);
  await withdraw();
  assert.equal(phone.job(job).status, 'pending');

  await setRole(backend.context, backend.admin, 'server');
  await setOnline(true);
  await sync();
  assert.deepEqual(summary(phone.job(job)), ['served', 1, null]);
  assert.deepEqual([shown().unsentAmendment, shown().failure.code], ['withdrawal', 'not_author']);
});
