import assert from 'node:assert/strict';
import { test } from 'node:test';
import { assertDelivered, assertPhotosOnPhone } from '#app/testing/nodePhone/assertions.js';
import { phonesOnOneBackend } from '#app/testing/nodePhone/fixture.js';
import { createPhone } from '#app/testing/nodePhone/phone.js';
import { StorageFullError } from '../../storage/errors.js';

const setUp = phonesOnOneBackend();

const keysWith = (phone, text) => [...phone.disk.values.keys()].filter((key) => key.includes(text));

function fillDisk({ disk }) {
  disk.capacity = disk.usedBytes();
}

test('killed at any step of saving and uploading, a saved attempt arrives once', async () => {
  let killsAfterSaving = 0;
  for (let count = 0, more = true; more; count++) {
    const { backend, phone, job, queue, finish, steps, restart } = await setUp();
    const input = await finish(phone.photograph(job, { photos: 2, notifyClient: true }));
    let sawSaved = false;
    queue()
      .save(input)
      .then(() => (sawSaved = true));
    more = await steps(count);
    await restart();

    assertPhotosOnPhone(phone, input);
    assert.deepEqual(phone.state.unsent, []);
    if (sawSaved || (await finish(queue().has(input.id)))) {
      assert.equal((await assertDelivered(backend, input, backend.server)).notices.length, 1);
      killsAfterSaving += 1;
    }
  }
  assert.ok(killsAfterSaving > 10);
});

test('clearing the cache spares the queue', async () => {
  const { backend, phone, record, setOnline, restart, finish } = await setUp();
  await setOnline(false);
  const saved = await record();
  await finish(phone.state.account.cache.clear());
  await restart();
  assert.equal(phone.state.unsent.length, 1);
  await setOnline(true);
  await assertDelivered(backend, saved, backend.server);
});

test('a damaged record is read from its copy, and a later format is left alone', async () => {
  const { backend, phone, record, setOnline, restart } = await setUp();
  await setOnline(false);
  const saved = await record();
  const [key] = keysWith(phone, saved.id);
  const laterKey = key.replace(saved.id, 'from-a-later-version');
  phone.disk.values.set(key, '{"format":1,"val');
  phone.disk.values.set(laterKey, '{"format":2,"value":{}}');
  await restart();
  await setOnline(true);

  await assertDelivered(backend, saved, backend.server);
  assert.ok(phone.disk.values.has(laterKey));
});

test('a later app’s item is not replaced by its older copy, and counts as held', async () => {
  const { phone, queue, record, setOnline, restart, finish } = await setUp();
  await setOnline(false);
  const saved = await record();
  const [key] = keysWith(phone, saved.id);
  const later = '{"format":99,"value":{}}';
  phone.disk.values.set(key, later);
  await restart();

  assert.deepEqual([phone.attempt(saved), await finish(queue().has(saved.id))], [undefined, true]);
  assert.equal(phone.disk.values.get(key), later);
});

test('documents give way even when the database has no room to delete', async () => {
  const { phone, job, record, setOnline, restart, finish } = await setUp();
  phone.disk.keyValue.remove = () => Promise.reject(new Error('database or disk is full'));
  await setOnline(false);
  await restart();
  await finish(phone.state.account.cache.files.write(`jobs/${job.id}/a.pdf`, new Uint8Array(9000)));
  fillDisk(phone);

  assertPhotosOnPhone(phone, await record());
});

test('a copy that had no room is written later, and outlives a reset', async () => {
  const { backend, phone, job, queue, signIn, setOnline, restart, finish } = await setUp();
  const { disk } = phone;
  await setOnline(false);
  const saved = await finish(phone.photograph(job));
  await finish(phone.state.account.cache.clear());
  disk.capacity = disk.usedBytes() + 2500;
  await finish(queue().save(saved));
  assert.equal(disk.blobs.size, 1, 'there is room for the item, but not for its copy');

  disk.capacity = Infinity;
  await finish(phone.foreground());
  disk.values.clear();
  await restart();
  await setOnline(true);
  await signIn(phone, backend.server);
  await assertDelivered(backend, saved, backend.server);
});

test('then synced attempts give way; an unsent one never does, and Save says why', async () => {
  const { backend, phone, job, queue, record, setOnline, finish } = await setUp();
  const synced = await record();
  await setOnline(false);
  const unsent = await record();
  const input = await finish(phone.photograph(job));
  phone.disk.capacity = 0;

  await assert.rejects(finish(queue().save(input)), StorageFullError);
  assert.equal(phone.attempt(input), undefined);
  assert.deepEqual(keysWith(phone, synced.id), []);
  [unsent, input].forEach((attempt) => assertPhotosOnPhone(phone, attempt));

  await setOnline(true);
  await assertDelivered(backend, unsent, backend.server);
  phone.disk.capacity = Infinity;
  await finish(queue().save(input));
  await assertDelivered(backend, input, backend.server);
});

async function withSecondTab() {
  const world = await setUp();
  const { backend, phone, gate, settle } = world;
  const openTab = async () => {
    const tab = createPhone({ backend, gate, disk: phone.disk });
    await settle();
    return tab;
  };
  return { ...world, openTab };
}

test('two tabs that save at once lose neither attempt, and one sends the other’s', async () => {
  const { backend, phone, job, openTab, finish } = await withSecondTab();
  const tabs = [phone, await openTab()];
  tabs.forEach((tab) => tab.setOnline(false));
  const saved = await finish(Promise.all(tabs.map((tab) => tab.record(job))));
  tabs[1].kill();
  await finish(phone.setOnline(true));
  for (const attempt of saved) await assertDelivered(backend, attempt, backend.server);
});

test('two tabs never send different facts for one attempt', async () => {
  const { backend, phone, job, queue, record, openTab, finish } = await withSecondTab();
  const saved = await record({ sealed: false });
  await openTab();
  const fixes = { [saved.photos[0].id]: { ...job.addresses[0], accuracyM: 10 } };
  await finish(queue().seal(saved.id, { fixes }));
  assert.equal(phone.attempt(saved).syncState, 'synced');
  await assertDelivered(backend, saved, backend.server);
});

test('a tab that is behind never leaves a stored cursor ahead of the stored jobs', async () => {
  const { backend, phone, job, openTab, sync, restart, finish } = await withSecondTab();
  const other = await openTab();
  await backend.editJob(job, { recipientName: 'Renamed' });
  const added = await backend.addJob();
  await finish(other.state.account.syncNow());
  await sync();
  phone.link.connected = false;
  await restart();
  assert.deepEqual([phone.job(job).recipientName, phone.job(added).id], ['Renamed', added.id]);
});
