import assert from 'node:assert/strict';
import { createHash } from 'node:crypto';
import { test } from 'node:test';
import { strFromU8, unzipSync } from 'fflate';
import { assertDelivered, assertPhotosOnPhone } from '#app/testing/nodePhone/assertions.js';
import { phonesOnOneBackend } from '#app/testing/nodePhone/fixture.js';

const setUp = phonesOnOneBackend();

const photoFileOf = (phone, { id }) =>
  [...phone.disk.blobs.keys()].find((name) => name.includes(id));

test('an attempt queued before its job was reassigned is accepted, and the job leaves', async () => {
  const { backend, phone, job, record, setOnline } = await setUp();
  await setOnline(false);
  const saved = await record({ notifyClient: true });
  await backend.editJob(job, { assigneeId: backend.admin.id });
  await setOnline(true);

  const { flags, notices } = await assertDelivered(backend, saved, backend.server);
  assert.deepEqual([flags, notices], [['job_reassigned'], []]);
  assert.deepEqual(phone.state.jobs, []);
  assert.equal(phone.attempt(saved).job.number, job.number);
});

test('an attempt queued before its job was canceled is accepted, and the job stays so', async () => {
  const { backend, phone, job, record, setOnline } = await setUp();
  await setOnline(false);
  const saved = await record({ outcome: 'served', personServed: 'Maria Núñez' });
  assert.equal(phone.job(job).status, 'served');
  await backend.editJob(job, { status: 'canceled' });
  await setOnline(true);

  await assertDelivered(backend, saved, backend.server);
  assert.equal(phone.job(job).status, 'canceled');
});

test('a refused attempt stays with its reason, and is sent again only by Retry', async () => {
  const { backend, phone, job, queue, record, sync, restart, finish } = await setUp();
  await backend.editJob(job, { status: 'canceled' });
  await sync();
  const saved = await record();
  await restart();

  const { syncState, failure } = phone.attempt(saved);
  assert.deepEqual([syncState, failure.code], ['failed', 'job_canceled']);
  assert.equal(phone.job(job).attemptCount, 0);
  assertPhotosOnPhone(phone, saved);
  assert.equal(phone.link.count('/attachments'), 1);

  await finish(queue().retry(saved.id));
  assert.equal(phone.link.count('/attachments'), 2);
});

test('a lost photo is a clear failure, and later attempts still go', async () => {
  const { backend, phone, queue, record, setOnline, finish } = await setUp();
  await setOnline(false);
  const damaged = await record({ photos: 2 });
  const sound = await record();
  const lostName = photoFileOf(phone, damaged.photos[0]);
  phone.disk.blobs.delete(lostName);
  await setOnline(true);

  assert.equal(phone.attempt(damaged).failure.code, 'photo_lost');
  await assertDelivered(backend, sound, backend.server);

  phone.disk.blobs.set(lostName, damaged.photos[0].bytes);
  await finish(queue().retry(damaged.id));
  await assertDelivered(backend, damaged, backend.server);
});

test('a photo lost after the backend got it does not fail the attempt', async () => {
  const { backend, phone, record, sync } = await setUp();
  phone.link.fail('lostReply', { matching: '/attachments' });
  const saved = await record();
  phone.disk.blobs.delete(photoFileOf(phone, saved.photos[0]));
  await sync();
  await assertDelivered(backend, saved, backend.server);
});

test('an export holds the photos and the facts, and names a photo that is gone', async () => {
  const { backend, phone, queue, record, sync, setOnline, finish } = await setUp();
  const job = await backend.addJob({ number: '../2027 "7"' });
  await sync();
  await setOnline(false);
  const saved = await record({ photos: 2, notes: 'Dog in the yard' }, job);
  phone.disk.blobs.delete(photoFileOf(phone, saved.photos[1]));

  const { fileName, bytes } = await finish(queue().exportAttempt(saved.id));
  const entries = unzipSync(bytes);
  const facts = JSON.parse(strFromU8(entries['attempt.json']));
  assert.match(fileName, /^attempt-2027-7-[\dT-]+\.zip$/);
  assert.deepEqual(entries['photo-1.jpg'], saved.photos[0].bytes);
  assert.deepEqual(
    facts.photos.map(({ file, sha256 }) => [file, sha256]),
    [
      ['photo-1.jpg', createHash('sha256').update(saved.photos[0].bytes).digest('hex')],
      [null, null],
    ],
  );
  assert.deepEqual(
    [facts.notes, facts.serverName, facts.address.line1],
    ['Dog in the yard', backend.server.displayName, job.addresses[0].line1],
  );
});
