import assert from 'node:assert/strict';
import { test } from 'node:test';
import { phonesOnOneBackend } from '#app/testing/nodePhone/fixture.js';
import { DAY_MS } from '#domain/dates.js';
import { setRole } from '../../../../../server/accounts/users.js';
import { removeDocument } from '../../../../../server/files/attachments.js';
import { documentName } from '../../documents/documentFiles.js';
import { FIRST_PAGE_SIZE as PAGE_SIZE } from './pacing.js';
import { addJobs, restartOffline } from './testing/office.js';

const setUp = phonesOnOneBackend();

test('the first sync shows jobs as they arrive, and resumes where it was cut off', async () => {
  const { backend, phone, signIn, finish, restart } = await setUp();
  await addJobs(backend, PAGE_SIZE + 9);
  phone.link.fail('lostReply', { matching: '/jobs', after: 1 });
  await finish(phone.session.signOut());
  await signIn(phone, backend.server);
  assert.deepEqual([phone.state.jobs.length, phone.state.firstSync], [PAGE_SIZE, true]);

  assert.equal(phone.state.coverage.missingOpen, 10);

  const before = phone.link.count('/jobs');
  await restart();
  assert.deepEqual([phone.state.jobs.length, phone.state.firstSync], [PAGE_SIZE + 10, false]);
  assert.equal(phone.link.count('/jobs') - before, 2, 'the rest, and the closed jobs');
  assert.equal(phone.state.coverage.missingOpen, 0);
});

test('jobs that did not change keep their identity and their place', async () => {
  const { backend, phone, job, sync } = await setUp();
  await addJobs(backend, 3);
  await sync();
  const before = phone.state.jobs;
  await sync();
  assert.equal(phone.state.jobs, before);

  await backend.editJob(job, { recipientName: 'Renamed' });
  await sync();
  const changed = phone.state.jobs.filter((other, place) => other !== before[place]);
  assert.deepEqual(changed, [await backend.getJob(job)]);
});

test('a signal lost at any step of a pull shows as offline', async () => {
  const { phone, steps, setOnline } = await setUp();
  for (let count = 0, more = true; more; count++) {
    phone.state.account.syncNow();
    more = await steps(count);
    await setOnline(false);
    assert.equal(phone.state.online, false, `step ${count}`);
    await setOnline(true);
    assert.equal(phone.state.online, true);
  }
});

test('a job removed while the app was closed goes, with its documents', async () => {
  const world = await setUp();
  const { backend, phone, job, restart, finish } = world;
  await finish(phone.state.account.cache.files.write(`jobs/${job.id}/a.pdf`, new Uint8Array(9)));
  phone.kill();
  await backend.editJob(job, { assigneeId: null });
  await restart();
  await restartOffline(world);
  assert.deepEqual([phone.state.jobs, [...phone.disk.blobs.keys()]], [[], []]);
});

test('a document that its job no longer lists leaves the phone, and the others stay', async () => {
  const { backend, phone, job, sync, finish } = await setUp();
  await backend.addDocument(job);
  await backend.addDocument(job);
  await sync();
  const [wrong, right] = phone.job(job).attachments;
  const { files } = phone.state.account.cache;
  for (const document of [wrong, right])
    await finish(files.write(documentName(document), new Uint8Array(9)));
  await removeDocument(backend.context, backend.admin, wrong.id);
  await sync();
  assert.deepEqual(await finish(files.list(`jobs/${job.id}/documents`)), [right.id]);
});

test('no change is missed for a write during a pull, a wrong clock or a failed write', async () => {
  const { backend, phone, job, steps, settle, sync, restart } = await setUp();
  phone.clock.jump(DAY_MS);
  for (let count = 0; count < 8; count++) {
    phone.disk.capacity = count % 2 ? 0 : Infinity;
    phone.state.account.syncNow();
    await steps(count);
    await Promise.all([backend.addJob(), backend.editJob(job, { recipientName: `Name ${count}` })]);
    await settle();
    await sync();
    phone.disk.capacity = Infinity;
    await restart();
    assert.equal(phone.state.jobs.length, count + 2);
    assert.equal(phone.job(job).recipientName, `Name ${count}`);
  }
});

test('killed at any step of storing a page, the phone still has every job offline', async () => {
  for (let count = 0, more = true; more; count++) {
    const world = await setUp();
    const { backend, phone, job, steps, setOnline } = world;
    await backend.editJob(job, { recipientName: 'Renamed' });
    phone.state.account.syncNow();
    more = await steps(count);
    await restartOffline(world);
    assert.equal(phone.state.jobs.length, 1);
    await setOnline(true);
    assert.equal(phone.job(job).recipientName, 'Renamed');
    assert.equal([...phone.disk.values.keys()].filter((key) => key.includes('/shard/')).length, 1);
  }
});

test('a full pull that is cut off still drops the jobs that it does not name', async () => {
  const { backend, phone, sync, restart } = await setUp();
  const unassigned = await backend.addJob({ assigneeId: null });
  await addJobs(backend, PAGE_SIZE);
  await setRole(backend.context, backend.server, 'admin');
  await sync();
  await setRole(backend.context, backend.server, 'server');
  phone.link.fail('lostReply', { matching: '/jobs', after: 1 });
  await sync();
  assert.ok(phone.job(unassigned));
  await restart();
  assert.deepEqual([phone.job(unassigned), phone.state.jobs.length], [undefined, PAGE_SIZE + 1]);
});

test('a damaged shard costs only its own jobs, until the next pull brings them back', async () => {
  const world = await setUp();
  const { backend, phone, sync, setOnline } = world;
  await addJobs(backend, 59);
  await sync();
  const key = [...phone.disk.values.keys()].findLast((other) => other.includes('/shard/'));
  phone.disk.values.set(key, 'damaged');
  await restartOffline(world);
  assert.deepEqual([phone.state.jobs.length, phone.state.coverage.missingOpen], [50, 10]);
  await setOnline(true);
  assert.equal(phone.state.jobs.length, 60);
});
