import assert from 'node:assert/strict';
import { test } from 'node:test';
import { assertDelivered } from '#app/testing/nodePhone/assertions.js';
import { phonesOnOneBackend } from '#app/testing/nodePhone/fixture.js';
import { StorageFullError } from '../../storage/errors.js';
import { addJobs, restartOffline, shardsOn } from './testing/office.js';

const setUp = phonesOnOneBackend();

const fill = ({ disk }) => void (disk.capacity = disk.usedBytes());

test('documents go first, then closed jobs, synced attempts and, last, open jobs', async () => {
  const { backend, phone, job, record, sync, finish, setOnline } = await setUp();
  const { cache, kept } = phone.state.account;
  await addJobs(backend, 60, { status: 'served' });
  const synced = await record();
  await sync();
  await finish(cache.files.write(`jobs/${job.id}/documents/a`, new Uint8Array(3000)));
  await setOnline(false);
  fill(phone);

  const holds = {
    documents: () => [...phone.disk.blobs.keys()].some((name) => name.includes('/documents/')),
    closedJobs: () => shardsOn(phone).some(([key]) => key.includes('/closed/')),
    syncedAttempts: () => Boolean(phone.attempt(synced)),
    openJobs: () => shardsOn(phone).some(([key]) => !key.includes('/closed/')),
  };
  const gone = new Set();
  for (let photo = 0; holds.openJobs(); photo++) {
    await finish(kept.files.write(`attempts/a/${photo}.jpg`, new Uint8Array(500)));
    const leaving = Object.keys(holds).filter((kind) => !holds[kind]() && !gone.has(kind));
    assert.ok(leaving.length <= 1, `${leaving} went together`);
    leaving.forEach((kind) => gone.add(kind));
  }
  assert.deepEqual([...gone], Object.keys(holds));
});

test('open jobs give way to nothing but an attempt', async () => {
  const world = await setUp();
  const { backend, phone, job, record, sync, finish, setOnline } = world;
  await addJobs(backend, 59);
  await sync();
  await setOnline(false);
  fill(phone);
  await assert.rejects(finish(phone.state.account.kept.setJson('route', {})), StorageFullError);
  await restartOffline(world);
  assert.equal(phone.state.jobs.length, 60);

  const saved = await record();
  assert.equal(phone.job(job).unsentCount, 1, 'the jobs stay on screen');
  await restartOffline(world);
  assert.deepEqual([phone.state.jobs.length, phone.state.coverage.missingOpen], [10, 50]);

  phone.disk.capacity = Infinity;
  await setOnline(true);
  await assertDelivered(backend, saved, backend.server);
  await restartOffline(world);
  assert.equal(phone.state.jobs.length, 60);
});

test('with no room for all open jobs, those stored stay and the user is told', async () => {
  const world = await setUp();
  const { backend, phone, job, sync, setOnline } = world;
  await addJobs(backend, 49);
  await sync();
  phone.disk.capacity = phone.disk.usedBytes() + 5000;
  await backend.editJob(job, { recipientName: 'Renamed' });
  await addJobs(backend, 30);
  await sync();
  assert.equal(phone.state.jobs.length, 80);
  assert.ok(phone.state.error instanceof StorageFullError);
  await restartOffline(world);
  assert.deepEqual([phone.state.jobs.length, phone.state.coverage.missingOpen], [50, 30]);

  phone.disk.capacity = Infinity;
  await setOnline(true);
  await restartOffline(world);
  assert.deepEqual([phone.state.jobs.length, phone.job(job).recipientName], [80, 'Renamed']);
});

test('a document can be kept when closed jobs have filled the storage', async () => {
  const { backend, phone, job, sync, finish } = await setUp();
  await addJobs(backend, 10, { status: 'served' });
  await sync();
  fill(phone);
  const { files } = phone.state.account.cache;
  await finish(files.write(`jobs/${job.id}/documents/a`, new Uint8Array(3000)));
  await sync();
  assert.equal(await finish(files.size(`jobs/${job.id}/documents/a`)), 3000);
});
