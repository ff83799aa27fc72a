import assert from 'node:assert/strict';
import { test } from 'node:test';
import { assertDelivered } from '#app/testing/nodePhone/assertions.js';
import { phonesOnOneBackend } from '#app/testing/nodePhone/fixture.js';
import { revokeToken } from '../../../../server/accounts/sessions.js';
import { addUser, setRole } from '../../../../server/accounts/users.js';
import { removeUser } from '../../../../server/jobs/removeUser.js';

const setUp = phonesOnOneBackend();

const storedToken = async (phone) => JSON.parse(await phone.disk.secret.get()).value.token;
const cached = ({ disk }) =>
  [...disk.values.keys(), ...disk.blobs.keys()].filter((name) => name.startsWith('cache/'));

test('with no network the app opens signed in, before it reads the jobs', async () => {
  const { phone, job, restart } = await setUp();
  const seen = new Set();
  phone.link.connected = false;
  phone.onState = ({ phase, loaded }) => seen.add(`${phase} ${loaded}`);
  await restart();
  assert.deepEqual([...seen], ['starting false', 'signedIn false', 'signedIn true']);
  assert.equal(phone.job(job).number, job.number);
  assert.equal(phone.state.online, false);
  assert.ok(phone.state.lastSyncAt);
});

test('a background run at the start does not bring back a session that has just ended', async () => {
  const { phone, finish } = await setUp();
  phone.link.fail('401');
  phone.restart();
  await finish(phone.session.sendInBackground());
  assert.deepEqual([phone.state.phase, phone.state.expired], ['signedOut', true]);
});

test('a 401 in the middle of the queue loses nothing', async () => {
  const { backend, phone, record, setOnline, signIn, steps, settle } = await setUp();
  await setOnline(false);
  const saved = [await record({ photos: 3 }), await record({ photos: 3 })];
  phone.setOnline(true);
  while (phone.link.count('/attachments') < 6) await steps(1);
  await revokeToken(backend.context, await storedToken(phone));
  await settle();
  assert.equal(phone.state.phase, 'signedOut');

  await signIn(phone, backend.server);
  for (const attempt of saved) await assertDelivered(backend, attempt, backend.server);
});

test('one user’s attempts are never shown to, or sent as, the next', async () => {
  const { backend, phone, job, record, setOnline, signIn, finish } = await setUp();
  await setOnline(false);
  const saved = await record();
  await finish(phone.session.signOut());
  assert.deepEqual(phone.state.unsent, []);

  await setOnline(true);
  await signIn(phone, backend.admin);
  assert.deepEqual([phone.state.attempts, phone.job(job).attempts], [[], []]);
  assert.equal((await backend.getJob(job)).attemptCount, 0);

  await finish(phone.session.signOut());
  await signIn(phone, backend.server);
  await assertDelivered(backend, saved, backend.server);
});

test('signing out revokes the token and clears the cache, late downloads included', async () => {
  const { backend, phone, job, finish } = await setUp();
  const token = await storedToken(phone);
  const { cache } = phone.state.account;
  await finish(cache.files.write(`jobs/${job.id}/summons.pdf`, new Uint8Array(9)));
  await finish(phone.session.signOut());
  await finish(cache.files.write(`jobs/${job.id}/late.pdf`, new Uint8Array(9)));

  assert.deepEqual(cached(phone), []);
  assert.equal(await phone.disk.secret.get(), null);
  assert.equal((await backend.call({ token }, 'GET', '/api/me')).status, 401);
});

for (const [occasion, bringAbout] of Object.entries({
  'on reconnecting': ({ setOnline }) => setOnline(true),
  'after a restart': ({ restart, setOnline }) => restart().then(() => setOnline(true)),
  'when the signal returns unannounced': ({ phone, pass }) => {
    phone.link.connected = true;
    return pass(60_000);
  },
  'although someone has signed in since': async ({ backend, phone, signIn, restart }) => {
    phone.link.connected = true;
    await signIn(phone, backend.admin);
    await restart();
    assert.equal(phone.state.user.id, backend.admin.id);
  },
})) {
  test(`an offline sign-out is revoked ${occasion}`, async () => {
    const world = await setUp();
    const { backend, phone, setOnline, finish } = world;
    const token = await storedToken(phone);
    const status = async () => (await backend.call({ token }, 'GET', '/api/me')).status;
    await setOnline(false);
    await finish(phone.session.signOut());
    assert.equal(await status(), 200);

    await bringAbout(world);
    assert.equal(await status(), 401);
    assert.ok(!(await phone.disk.secret.get())?.includes(token));
  });
}

test('a sign-out that is killed halfway is finished at the next start', async () => {
  for (let count = 0, more = true; more; count++) {
    const { phone, steps, restart } = await setUp();
    phone.session.signOut();
    more = await steps(count);
    await restart();
    assert.equal(phone.state.phase, 'signedOut');
    assert.deepEqual(cached(phone), []);
  }
});

test('a keychain that cannot be read removes nothing, and is tried again', async () => {
  const { phone, job, restart, finish } = await setUp();
  const { get } = phone.disk.secret;
  let locked = true;
  phone.disk.secret.get = () => (locked ? Promise.reject(new Error('Locked')) : get());
  phone.link.connected = false;
  await restart();
  locked = false;
  await finish(phone.foreground());
  assert.equal(phone.job(job).id, job.id);
});

test('a removed user can export their attempts, which arrive if access returns', async () => {
  const { backend, phone, queue, record, setOnline, signIn, finish } = await setUp();
  await setOnline(false);
  const saved = await record();
  await removeUser(backend.context, backend.server);
  await setOnline(true);
  assert.equal(phone.state.phase, 'signedOut');

  await signIn(phone, await backend.addUser({ companyId: null }));
  assert.deepEqual([phone.state.phase, phone.state.unsent], ['noAccess', []]);
  await finish(phone.session.signOut());

  await signIn(phone, backend.server);
  assert.deepEqual([phone.state.phase, phone.state.unsent.length], ['noAccess', 1]);
  assert.ok((await finish(queue().exportAttempt(saved.id))).bytes.length > 0);

  await addUser(backend.context, backend.server);
  await signIn(phone, backend.server);
  await assertDelivered(backend, saved, backend.server);
});

test('a change of role reaches the phone, with the jobs that go with it', async () => {
  const { backend, phone, sync } = await setUp();
  await backend.addJob({ assigneeId: null });
  for (const [role, jobCount] of [
    ['admin', 2],
    ['server', 1],
  ]) {
    await setRole(backend.context, backend.server, role);
    await sync();
    assert.deepEqual([phone.state.user.role, phone.state.jobs.length], [role, jobCount]);
  }
});
