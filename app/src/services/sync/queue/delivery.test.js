import assert from 'node:assert/strict';
import { test } from 'node:test';
import { assertDelivered, assertPhotosOnPhone } from '#app/testing/nodePhone/assertions.js';
import { phonesOnOneBackend } from '#app/testing/nodePhone/fixture.js';
import { DAY_MS, MINUTE_MS } from '#domain/dates.js';

const setUp = phonesOnOneBackend();

test('an attempt goes from waiting, through each photo, to synced', async () => {
  const { backend, phone, job, record } = await setUp();
  const seen = new Set();
  phone.onState = ({ attempts: [attempt] }) =>
    attempt && seen.add(`${attempt.syncState} ${attempt.uploaded}`);

  const saved = await record({ photos: 2 });

  assert.deepEqual([...seen], ['local 0', 'uploading 0', 'uploading 1', 'uploading 2', 'synced 2']);
  await assertDelivered(backend, saved, backend.server);
  assert.equal(phone.job(job).attemptCount, 1);
  assert.equal(phone.job(job).version, (await backend.getJob(job)).version);
});

for (const fault of ['500', 'stall', 'portal', 'portalJson', 'portalDenial', 'gatewayError']) {
  test(`only a reply with our id counts as delivery, not: ${fault}`, async () => {
    const { backend, phone, record, pass } = await setUp();
    phone.link.fail(fault, { matching: '/attempts' });
    const saved = await record();
    await pass(25_000);
    assert.equal(phone.state.phase, 'signedIn');
    assert.equal(phone.attempt(saved).syncState, 'local');
    assertPhotosOnPhone(phone, saved);

    await pass(30_000);
    assert.equal(phone.attempt(saved).syncState, 'synced');
    await assertDelivered(backend, saved, backend.server);
  });
}

test('retries wait 30 s, 2 min and 10 min, and then for the next open', async () => {
  const { backend, phone, record, pass, finish } = await setUp();
  phone.link.fail('500', { matching: '/attempts', times: 4 });
  const saved = await record();
  await pass(20 * MINUTE_MS);

  const times = phone.link.requests.filter(({ line }) => /attempts/.test(line)).map(({ at }) => at);
  const waits = times.slice(1).map((at, index) => (at - times[index]) / 1000);
  assert.deepEqual(waits, [30, 120, 600]);

  await finish(phone.foreground());
  await assertDelivered(backend, saved, backend.server);
});

test('once the retries are spent, a good pull still wakes the queue', async () => {
  const { phone, record, pass } = await setUp();
  phone.link.fail('500', { matching: '/attempts', times: 5 });
  const saved = await record();
  await pass(30 * MINUTE_MS);
  assert.deepEqual([phone.attempt(saved).willRetry, phone.link.count('/attempts')], [true, 5]);
  await pass(5 * MINUTE_MS);
  assert.equal(phone.attempt(saved).syncState, 'synced');
});

test('an upload that got no reply is tried after each good pull', async () => {
  const { phone, record, pass } = await setUp();
  phone.link.fail('lostRequest', { matching: '/attachments', times: 6 });
  const saved = await record();
  await pass(6 * MINUTE_MS);
  assert.equal(phone.attempt(saved).syncState, 'synced');
});

for (const [occasion, bringAbout] of Object.entries({
  reconnecting: ({ setOnline }) => setOnline(false).then(() => setOnline(true)),
  '"Sync now"': ({ sync }) => sync(),
  'a restart': ({ restart }) => restart(),
})) {
  test(`${occasion} cuts the ten-minute wait short`, async () => {
    const world = await setUp();
    world.phone.link.fail('500', { matching: '/attempts', times: 3 });
    const saved = await world.record();
    await world.pass(3 * MINUTE_MS);
    assert.equal(world.phone.attempt(saved).syncState, 'local');
    await bringAbout(world);
    assert.equal(world.phone.attempt(saved).syncState, 'synced');
  });
}

test('a signal that returns unannounced is noticed within a minute', async () => {
  const { phone, record, pass } = await setUp();
  phone.link.fail('portal', { times: Infinity });
  const saved = await record();
  await pass(30 * MINUTE_MS);
  assert.equal(phone.state.online, false);
  phone.link.mend();
  await pass(MINUTE_MS);
  assert.equal(phone.attempt(saved).syncState, 'synced');
});

test('a failed second photo and a double tap give one attempt, three photos, one notice', async () => {
  const { backend, phone, job, queue, finish, pass } = await setUp();
  phone.link.fail('lostReply', { matching: '/attachments', after: 1 });
  const saved = await finish(phone.photograph(job, { photos: 3, notifyClient: true }));
  await finish(Promise.all([queue().save(saved), queue().save(saved)]));
  await pass(MINUTE_MS);

  const { notices } = await assertDelivered(backend, saved, backend.server);
  assert.equal(notices.length, 1);
  assert.equal((await backend.getJob(job)).attachments.length, 3);
  assert.equal(phone.link.count('/attachments'), 4, 'the first photo is not sent again');
});

test('an attempt whose reply was lost is counted once, and its replay succeeds', async () => {
  const { backend, phone, job, record, sync } = await setUp();
  phone.link.fail('lostReply', { matching: '/attempts', times: 2 });
  const saved = await record();
  await sync();
  assert.equal(phone.job(job).attemptCount, 1);
  assert.equal(phone.job(job).attempts.length, 1);
  await sync();
  assert.deepEqual(phone.state.unsent, []);
  await assertDelivered(backend, saved, backend.server);
});

test('a stalled upload holds up no other attempt', async () => {
  const { phone, record, pass } = await setUp();
  phone.link.fail('stall', { matching: '/attachments' });
  const stalled = await record();
  const next = await record();
  await pass(10_000);
  assert.equal(phone.attempt(stalled).syncState, 'uploading');
  assert.equal(phone.attempt(next).syncState, 'synced');

  await pass(3 * MINUTE_MS);
  assert.equal(phone.attempt(stalled).syncState, 'synced');
});

test('an attempt takes the time and fix of its earliest photo, and waits to be sealed', async () => {
  const { backend, phone, job, queue, finish } = await setUp();
  const input = await finish(phone.photograph(job, { photos: 2, sealed: false }));
  const [earliest, later] = input.photos;
  await finish(queue().save({ ...input, photos: [later, earliest] }));
  assert.equal(phone.attempt(input).unverifiedReason, 'no_fix');
  assert.equal(phone.link.count('/attachments'), 0);

  const atDoor = { ...job.addresses[0], accuracyM: 10 };
  const fixes = { [earliest.id]: atDoor, [later.id]: { lat: 0, lng: 0, accuracyM: 5 } };
  await finish(queue().seal(input.id, { fixes }));
  const [stored] = (await backend.getJob(job)).attempts;
  assert.equal(stored.attemptedAt, earliest.capturedAt);
  assert.equal(stored.gpsVerified, true);
});

test('an attempt that was never sealed goes at the next start', async () => {
  const { backend, record, restart } = await setUp();
  const saved = await record({ sealed: false, fix: { lat: NaN, lng: 1, accuracyM: 5 } });
  await restart();
  assert.equal((await assertDelivered(backend, saved, backend.server)).deviceLat, null);
});

test('synced attempts and photos are kept for seven days, and unsent ones for good', async () => {
  const { phone, record, sync } = await setUp();
  const synced = await record();
  phone.link.fail('500', { matching: '/attachments', times: Infinity });
  const unsent = await record();

  phone.clock.jump(7 * DAY_MS - MINUTE_MS);
  await sync();
  assertPhotosOnPhone(phone, synced);

  phone.clock.jump(400 * DAY_MS);
  await sync();
  assertPhotosOnPhone(phone, unsent);
  const names = [...phone.disk.blobs.keys(), ...phone.disk.values.keys()];
  assert.ok(!names.some((name) => name.includes(synced.id)));
});
