import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { DAY_MS, MINUTE_MS, localStamp } from '#domain/dates.js';
import { ADDRESS } from '../testing/backend.js';
import { backendFor, refusalOf } from '../testing/setUp.js';

const METERS_PER_DEGREE = 111_195.08;
const SERVED = { outcome: 'served', personServed: 'Maria Núñez' };

const northBy = (meters) => ({ deviceLat: ADDRESS.lat + meters / METERS_PER_DEGREE });

const send = (backend, attempt, headers) =>
  backend.call(backend.server, 'POST', '/api/attempts', attempt, headers);

async function setUp(t, overrides) {
  const backend = await backendFor(t);
  const job = await backend.addJob();
  return { backend, job, attempt: await backend.prepareAttempt(backend.server, job, overrides) };
}

test('an attempt starts its job, keeps its offset, and brings its photos onto the job', async (t) => {
  const attemptedAt = '2027-01-05T23:30:00.000-08:00';
  const { backend, job, attempt } = await setUp(t, { photos: 2, attemptedAt, ...northBy(40) });
  assert.deepEqual((await backend.getJob(job)).attachments, []);

  const { status, body } = await send(backend, { ...attempt, serverId: backend.admin.id });
  assert.equal(status, 201);
  assert.deepEqual(
    [body.attemptedAt, body.serverId, body.gpsVerified, Math.round(body.distanceM)],
    [attemptedAt, backend.server.id, true, 40],
  );
  const after = await backend.getJob(job);
  assert.deepEqual([after.status, after.attemptCount, after.attempts], ['in_progress', 1, [body]]);
  assert.deepEqual(after.attachmentIds.sort(), attempt.photoIds.sort());
});

test('the backend judges the location itself, on the unrounded distance', async (t) => {
  const backend = await backendFor(t);
  const job = await backend.addJob();
  for (const [fix, reason] of [
    [northBy(149.9), null],
    [northBy(150.1), 'too_far'],
    [{ accuracyM: 50.1 }, 'weak_fix'],
    [{ accuracyM: 0 }, 'weak_fix'],
    [{ mocked: true }, 'mocked'],
    [{ deviceLat: null, deviceLng: null, accuracyM: null, locationIssue: 'denied' }, 'denied'],
  ]) {
    const claim = { gpsVerified: true, distanceM: 0, ...fix };
    const stored = await backend.addAttempt(backend.server, job, claim);
    assert.deepEqual([stored.unverifiedReason, stored.gpsVerified], [reason, reason === null]);
  }
  const lost = await backend.addJob({ addresses: [{ ...ADDRESS, lat: null, lng: null }] });
  const stored = await backend.addAttempt(backend.server, lost, { deviceLat: 1, deviceLng: 1 });
  assert.deepEqual([stored.distanceM, stored.unverifiedReason], [null, 'address_not_located']);
});

test('a status never moves backwards, and attempts list in the order that they were made', async (t) => {
  const backend = await backendFor(t);
  const job = await backend.addJob({ status: 'non_served' });
  const statuses = [];
  const stamps = ['2027-01-05T09:00:00-08:00', '2027-01-05T11:00:00-05:00', '2027-01-05T15:00:00Z'];
  for (const [index, outcome] of [{}, SERVED, { outcome: 'bad_address' }].entries()) {
    await backend.addAttempt(backend.server, job, { ...outcome, attemptedAt: stamps[index] });
    statuses.push((await backend.getJob(job)).status);
  }
  assert.deepEqual(statuses, ['non_served', 'served', 'served']);
  const { attempts } = await backend.getJob(job);
  assert.deepEqual(attempts.map(({ attemptedAt }) => attemptedAt).reverse(), stamps);
});

test('replays, at once or long after the job has gone, get the first answer', async (t) => {
  const { backend, job, attempt } = await setUp(t, { notifyClient: true });
  const [first, ...replays] = await Promise.all([1, 2, 3].map(() => send(backend, attempt)));
  await backend.editJob(job, { assigneeId: null, status: 'canceled' });
  backend.advance(60 * DAY_MS);
  replays.push(await send(backend, { ...attempt, notifyClient: false }));
  for (const { status, body } of replays) assert.deepEqual([status, body], [201, first.body]);
  assert.equal((await backend.getJob(job)).attemptCount, 1);
});

test('the same id with other content, or from another user, is a conflict', async (t) => {
  const { backend, job, attempt } = await setUp(t);
  const { body: stored } = await send(backend, attempt);
  const altered = await send(backend, { ...attempt, ...SERVED });
  const borrowed = await backend.call(backend.admin, 'POST', '/api/attempts', attempt);
  assert.deepEqual(refusalOf(altered), [409, 'id_conflict']);
  assert.deepEqual(refusalOf(borrowed), [409, 'id_conflict']);
  assert.deepEqual((await backend.getJob(job)).attempts, [stored]);
});

test('an attempt needs its own photos: uploaded, by its author, to its job, and unused', async (t) => {
  const { backend, job, attempt } = await setUp(t);
  const { server, admin } = backend;
  const strays = [
    randomUUID(),
    (await backend.uploadPhoto(admin, job)).body.id,
    (await backend.uploadPhoto(server, await backend.addJob())).body.id,
    (await backend.addDocument(job, { createdBy: server.id })).id,
  ];
  const refused = await send(backend, { ...attempt, photoIds: [...attempt.photoIds, ...strays] });
  assert.deepEqual(refusalOf(refused), [409, 'photos_missing']);
  assert.deepEqual(refused.body.missingIds, strays);

  assert.equal((await send(backend, attempt)).status, 201, 'a refusal does not use up the id');
  const reused = await send(backend, { ...attempt, id: randomUUID() });
  assert.deepEqual(refusalOf(reused), [409, 'photo_in_use']);
});

test("the form's rules hold on the backend", async (t) => {
  const { backend, job, attempt } = await setUp(t);
  for (const [fault, message] of [
    [{ photoIds: [] }, /At least one photo/],
    [{ photoIds: Array.from({ length: 11 }, () => randomUUID()) }, /At most 10 photos/],
    [{ outcome: 'served' }, /name of the person served/],
    [{ attemptedAt: '2027-01-05 09:00' }, /UTC offset/],
    [{ notes: 'x'.repeat(10_001) }, /10,000 characters/],
    [{ deviceLat: 91 }, /-90 to 90/],
    [{ addressId: (await backend.addJob()).addresses[0].id }, /Not an address of this job/],
  ]) {
    const { status, body } = await send(backend, { ...attempt, ...fault });
    assert.equal(status, 400);
    assert.match(body.error.message, message);
  }
  assert.equal((await backend.getJob(job)).attemptCount, 0);
});

test('a clock more than five minutes off is flagged, never refused', async (t) => {
  const time = Date.now();
  const backend = await backendFor(t, { now: () => time });
  const job = await backend.addJob();
  for (const [minutesAhead, attemptedAt, flags] of [
    [5, time - DAY_MS, []],
    [-6, time - DAY_MS, ['clock_off']],
    [0, time + DAY_MS, ['clock_off']],
  ]) {
    const made = { attemptedAt: localStamp(attemptedAt) };
    const attempt = await backend.prepareAttempt(backend.server, job, made);
    const headers = { 'x-client-time': new Date(time + minutesAhead * MINUTE_MS).toISOString() };
    const { body } = await send(backend, attempt, headers);
    assert.deepEqual([body.flags, body.clockOffsetS], [flags, minutesAhead * 60]);
    assert.equal(body.receivedAt, new Date(time).toISOString());
  }
});

test('no route changes or deletes an attempt, a photo or a job that holds them', async (t) => {
  const { backend, job, attempt } = await setUp(t);
  const { body: stored } = await send(backend, attempt);
  for (const path of [`/api/attempts/${attempt.id}`, `/api/attachments/${attempt.photoIds[0]}`]) {
    for (const method of ['PUT', 'PATCH', 'DELETE']) {
      assert.equal((await backend.call(backend.admin, method, path, SERVED)).status, 404);
    }
  }
  assert.equal((await backend.call(backend.admin, 'DELETE', `/api/jobs/${job.id}`)).status, 404);
  const emptied = { version: 2, attempts: [], attachmentIds: [], attemptCount: 0 };
  const { body } = await backend.call(backend.admin, 'PATCH', `/api/jobs/${job.id}`, emptied);
  assert.deepEqual([body.attempts, body.attachmentIds], [[stored], attempt.photoIds]);
});

test('an attempt keeps its time zone, and a replay without one is the same attempt', async (t) => {
  const { backend, attempt } = await setUp(t);
  for (const timeZone of ['America/Chicago', undefined]) {
    const { body } = await send(backend, { ...attempt, timeZone });
    assert.deepEqual([body.timeZone, body.withdrawal], ['America/Chicago', null]);
  }
});
