import assert from 'node:assert/strict';
import { test } from 'node:test';
import { assertDelivered } from '#app/testing/nodePhone/assertions.js';
import { phonesOnOneBackend } from '#app/testing/nodePhone/fixture.js';
import { createPhone } from '#app/testing/nodePhone/phone.js';
import { clockFault } from '#domain/attempts/clock.js';
import { DAY_MS } from '#domain/dates.js';

const setUp = phonesOnOneBackend();

test('a second tab that saves the same draft with other content is told that it was not stored', async () => {
  const { backend, phone, gate, record, finish, settle } = await setUp();
  const tab = createPhone({ backend, gate, disk: phone.disk });
  await settle();
  const saved = await record({ notifyClient: true, notes: ' Gate locked ' });
  const saveInTab = (changes) => finish(tab.state.account.queue.save({ ...saved, ...changes }));

  await saveInTab();
  for (const changes of [
    { form: { ...saved.form, outcome: 'served', personServed: 'Maria Núñez' } },
    { form: { ...saved.form, notifyClient: false } },
    { photos: [...saved.photos, { ...saved.photos[0], id: crypto.randomUUID() }] },
  ]) {
    await assert.rejects(saveInTab(changes), { name: 'AlreadySavedError' });
  }
  await assertDelivered(backend, saved, backend.server);
});

test('sealAndSend does not wait for a fix, and resolves when the try is over', async () => {
  const { backend, queue, record, finish, setOnline } = await setUp();
  const saved = await record({ sealed: false });
  assert.deepEqual(queue().activity(), { pending: true, sending: true });
  const atTheEnd = () => finish(queue().sealAndSend().then(queue().activity));
  assert.deepEqual(await atTheEnd(), { pending: false, sending: false });
  await assertDelivered(backend, saved, backend.server);

  await setOnline(false);
  await record();
  assert.deepEqual(await atTheEnd(), { pending: true, sending: false });
});

test('a clock that was behind at the door is flagged, though it is right again by the upload', async () => {
  const { backend, phone, record, setOnline, restart } = await setUp();
  await setOnline(false);
  await restart();
  const inTime = await record();
  phone.clock.jump(-3 * DAY_MS);
  const early = await record();
  phone.clock.jump(3 * DAY_MS);
  await setOnline(true);

  const stored = await assertDelivered(backend, early, backend.server);
  assert.deepEqual([stored.flags, clockFault(stored).kind], [['clock_off'], 'beforeSync']);
  assert.deepEqual((await assertDelivered(backend, inTime, backend.server)).flags, []);
});
