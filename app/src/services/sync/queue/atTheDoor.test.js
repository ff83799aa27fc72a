import assert from 'node:assert/strict';
import { test } from 'node:test';
import { assertDelivered } from '#app/testing/nodePhone/assertions.js';
import { addAddress, shareShots } from '#app/testing/nodePhone/atTheDoor.js';
import { phonesOnOneBackend } from '#app/testing/nodePhone/fixture.js';
import { MINUTE_MS } from '#domain/dates.js';

const setUp = phonesOnOneBackend();

const uploadCount = ({ link }) =>
  link.requests.filter(({ line }) => line === 'POST /api/attachments').length;

/** Three jobs' attempts from the same two photos, saved offline. */
async function threeAtOneDoor() {
  const world = await setUp();
  const { backend, phone, finish } = world;
  const others = [await backend.addJob(), await backend.addJob()];
  await world.sync();
  await world.setOnline(false);
  const saved = [await world.record({ photos: 2 })];
  for (const job of others) saved.push(await finish(shareShots(phone, saved[0], job)));
  await world.restart();
  phone.link.requests.length = 0;
  return { ...world, saved };
}

test('photos that three attempts share go up once', async () => {
  const { backend, phone, saved, setOnline } = await threeAtOneDoor();
  await setOnline(true);
  for (const attempt of saved) await assertDelivered(backend, attempt, backend.server);
  assert.equal(uploadCount(phone), 2);
});

test('an upload that fails for the first attempt is made by the next', async () => {
  const { backend, phone, saved, setOnline, pass } = await threeAtOneDoor();
  phone.link.fail(500, { matching: '/attachments' });
  await setOnline(true);
  assert.ok(phone.state.unsent.length <= 1);
  await pass(MINUTE_MS);
  for (const attempt of saved) await assertDelivered(backend, attempt, backend.server);
  assert.equal(uploadCount(phone), 3);
});

test('an address typed offline shows at once, outlives a restart, and lands before its attempt', async () => {
  const { backend, phone, job, finish, record, restart, setOnline, pass } = await setUp();
  await setOnline(false);
  const { id } = await finish(addAddress(phone, job));
  await restart();
  const typed = phone.job(job).addresses[1];
  assert.deepEqual([typed.id, typed.syncState, typed.addedBy.name], [id, 'local', 'Sam Server']);
  const saved = await record({ addressId: id });

  await backend.editJob(job, { assigneeId: null });
  phone.link.fail('lostReply', { matching: '/addresses' });
  await setOnline(true);
  await pass(MINUTE_MS);
  const { address } = await assertDelivered(backend, saved, backend.server);
  assert.equal(address.id, id);
  assert.deepEqual((await backend.getJob(job)).addresses.slice(1), [address]);
});
