import assert from 'node:assert/strict';
import { test } from 'node:test';
import { assertDelivered } from '#app/testing/nodePhone/assertions.js';
import { addAddress } from '#app/testing/nodePhone/atTheDoor.js';
import { phonesOnOneBackend } from '#app/testing/nodePhone/fixture.js';

const setUpPhone = phonesOnOneBackend();

async function setUp() {
  const world = await setUpPhone();
  const { backend, phone, job, queue, finish } = world;
  return {
    ...world,
    type: () => finish(addAddress(phone, phone.job(job))),
    remove: () =>
      finish(queue().add('addressRemoval', { job, address: phone.job(job).addresses[1] })),
    counts: async () =>
      [phone.job(job), await backend.getJob(job)].map(({ addresses }) => addresses.length),
  };
}

test('an address removed offline leaves at once, is counted as unsent, and its attempt keeps it', async () => {
  const { backend, queue, record, setOnline, restart, type, remove, counts } = await setUp();
  const { id } = await type();
  await setOnline(false);
  assert.equal(queue().activity().pending, false);
  await remove();
  await restart();
  assert.deepEqual([await counts(), queue().activity().pending], [[1, 2], true]);
  const saved = await record({ addressId: id });

  await setOnline(true);
  assert.deepEqual([await counts(), queue().activity().pending], [[1, 1], false]);
  assert.equal((await assertDelivered(backend, saved, backend.server)).address.id, id);
});

test('one that is typed and removed before it is sent ends up off the job', async () => {
  const { queue, setOnline, type, remove, counts } = await setUp();
  await setOnline(false);
  await type();
  assert.equal(queue().activity().pending, true);
  await remove();
  await setOnline(true);
  assert.deepEqual(await counts(), [1, 1]);
});

test('one that an admin removes leaves its author’s phone, and stays away after a full pull', async () => {
  const { backend, phone, sync, signIn, finish, type, counts } = await setUp();
  const { id } = await type();
  await backend.call(backend.admin, 'POST', `/api/addresses/${id}/remove`);
  await sync();
  assert.deepEqual(await counts(), [1, 1]);
  await finish(phone.session.signOut());
  await signIn(phone, backend.server);
  assert.deepEqual(await counts(), [1, 1]);
});

test('an admin removes another’s address from their own phone, offline', async () => {
  const { backend, phone, setOnline, signIn, finish, type, remove, counts } = await setUp();
  await type();
  await finish(phone.session.signOut());
  await signIn(phone, backend.admin);
  await setOnline(false);
  await remove();
  assert.deepEqual(await counts(), [1, 2]);
  await setOnline(true);
  assert.deepEqual(await counts(), [1, 1]);
});
