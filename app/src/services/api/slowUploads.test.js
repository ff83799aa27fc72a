// Times here are on the phone's clock, which the test runs together with the proxy.
import assert from 'node:assert/strict';
import { randomBytes } from 'node:crypto';
import { test } from 'node:test';
import { assertDelivered } from '#app/testing/nodePhone/assertions.js';
import { slowPhoneFor } from '#app/testing/nodePhone/slowPhone.js';
import { MINUTE_MS } from '#domain/dates.js';

const uploadsOf = (phone) => phone.link.count('POST /api/attachments');

async function withHungUpload(t) {
  const world = await slowPhoneFor(t, { kbitsPerSecond: 1000, photoBytes: 300_000 });
  const saved = await world.record();
  await world.pass(1000);
  world.proxy.hang();
  return { ...world, saved };
}

test('a hung upload does not read as uploading while offline, and reconnecting sends it', async (t) => {
  const { backend, phone, saved, pass, synced } = await withHungUpload(t);
  await pass(2000);
  phone.setOnline(false);
  assert.equal(phone.attempt(saved).syncState, 'local');
  phone.setOnline(true);
  assert.ok((await synced(saved)) < 12);
  await assertDelivered(backend, saved, backend.server);
});

test('"Sync now" restarts a hung upload at once', async (t) => {
  const { phone, saved, pass, synced } = await withHungUpload(t);
  await pass(10_000);
  phone.state.account.syncNow();
  assert.ok((await synced(saved)) < 4);
});

test('left alone, a hung upload is noticed and sent again, and the next goes meanwhile', async (t) => {
  const { saved, record, synced } = await withHungUpload(t);
  assert.ok((await synced(await record())) < 20);
  assert.ok((await synced(saved)) < 60);
});

test('a slow upload is never cut off, by its length or by "Sync now"', async (t) => {
  const { phone, record, pass, sync, synced } = await slowPhoneFor(t, { kbitsPerSecond: 24 });
  const saved = await record();
  for (const wait of [10_000, 31_500]) await pass(wait).then(sync);
  assert.ok((await synced(saved)) > 120);
  assert.equal(uploadsOf(phone), 1);
});

test('nor is it when the backend cannot say how much has arrived', async (t) => {
  const { phone, record, synced } = await slowPhoneFor(t, { kbitsPerSecond: 40 });
  phone.link.fail('lostRequest', { matching: '/uploads/', times: Infinity });
  assert.ok((await synced(await record())) > 100);
  assert.equal(uploadsOf(phone), 1);
});

test('an attempt that is dropped after each photo keeps its first retry delay', async (t) => {
  const link = { kbitsPerSecond: 1000, photoBytes: 100_000 };
  const { backend, phone, proxy, record, until, pass, synced } = await slowPhoneFor(t, link);
  const saved = await record({ photos: 10 });
  for (let drops = 1; drops <= 4; drops++) {
    assert.ok((await until(() => phone.attempt(saved).uploaded === drops)) < 35);
    await pass(300);
    proxy.drop();
  }
  assert.ok((await synced(saved)) < 45);
  assert.equal(uploadsOf(phone), 14);
  await assertDelivered(backend, saved, backend.server);
});

test('8 attempts of 900 KB at 200 kbit/s go once each, the first as fast as alone', async (t) => {
  const link = { kbitsPerSecond: 200, photoBytes: 300_000 };
  const { phone, proxy, record, synced, until } = await slowPhoneFor(t, link);
  const alone = await synced(await record({ photos: 3 }));
  phone.setOnline(false);
  for (let saved = 0; saved < 8; saved++) await record({ photos: 3 });
  proxy.bytes.up = 0;
  phone.setOnline(true);

  const first = await until(() => phone.state.unsent.length < 8);
  await until(() => phone.state.unsent.length === 0);
  t.diagnostic(`alone ${alone} s, first ${first} s, ${proxy.bytes.up} bytes`);
  assert.ok(first <= 1.5 * alone);
  assert.ok(proxy.bytes.up <= 1.1 * 7_200_000);
});

test('a pull that takes minutes ends, and one that hangs is restarted by "Sync now"', async (t) => {
  const { backend, phone, proxy, pass, sync, finish } = await slowPhoneFor(t, {
    kbitsPerSecond: 4,
  });
  // The text is random, so that compression cannot make the pull short.
  async function addJobs() {
    for (let added = 0; added < 10; added++) {
      await backend.addJob({ description: randomBytes(4000).toString('base64') });
    }
  }
  await addJobs();
  const startedAt = phone.clock.now();
  assert.equal((await sync()).error, null);
  assert.ok(phone.clock.now() - startedAt > MINUTE_MS);

  await addJobs();
  const hung = phone.state.account.syncNow();
  await pass(5000);
  proxy.hang();
  await pass(6000);
  proxy.kbitsPerSecond = 1000;
  await sync();
  assert.deepEqual([(await finish(hung)).error, phone.state.jobs.length], [null, 21]);
});
