import assert from 'node:assert/strict';
import { test } from 'node:test';
import { isWorthKeeping } from '#domain/attempts/draftRules.js';
import { DOOR, JOB, standAtDoor } from './testing/doorstep.js';

const OTHERS = ['dana', 'roofing'].map((id) => ({
  job: { ...JOB, id },
  addressId: `${id}'s door`,
}));

const queuedCount = ({ disk }) =>
  [...disk.values.keys()].filter((key) => key.includes('/queue/')).length;

test('each ticked job gets an attempt with the same shot, time and late fix', async (t) => {
  const door = await standAtDoor(t).launch();
  await door.shoot();
  assert.equal(await door.save(OTHERS), true);
  await door.report();

  const saved = door.queue.save.mock.calls.map((call) => call.arguments[0]);
  const [shot] = saved[0].photos;
  assert.deepEqual(
    saved.map(({ job }) => job.id),
    ['job', 'dana', 'roofing'],
  );
  for (const { job, form, photos } of saved.slice(1)) {
    assert.deepEqual([form.outcome, form.addressId], ['not_served', `${job.id}'s door`]);
    assert.deepEqual([photos[0].shotId, photos[0].capturedAt], [shot.id, shot.capturedAt]);
    assert.notEqual(photos[0].id, shot.id);
  }
  const seals = new Map(door.queue.seal.mock.calls.map((call) => call.arguments));
  for (const { id, photos } of saved) assert.equal(seals.get(id).fixes[photos[0].id].lat, DOOR.lat);
});

test('after a kill at any step of Save, there are three attempts or the draft', async (t) => {
  const door = standAtDoor(t);
  for (let steps = 0, finished = false; !finished; steps += 1) {
    const { disk, blank } = await door.launch();
    await door.shoot();
    disk.stepsLeft = steps;
    door.save(OTHERS);
    await door.settle();
    finished = disk.stepsLeft >= 0;

    disk.stepsLeft = Infinity;
    await door.launch(disk);
    if (isWorthKeeping(door.shown.get(blank.id) ?? { ended: true })) {
      assert.equal(queuedCount(door), 0, `step ${steps}`);
      await door.drafts.save(blank, { outcome: 'not_served' }, OTHERS);
    }
    assert.deepEqual([queuedCount(door), door.files().length], [3, 3], `step ${steps}`);
  }
});

test('with room for only some of the copies nothing is saved, and Discard leaves no file', async (t) => {
  const door = await standAtDoor(t).launch();
  await door.shoot('x'.repeat(5000));
  door.disk.capacity = door.disk.usedBytes() + 8000;
  assert.equal(await door.save(OTHERS), false);
  assert.deepEqual([door.draft().problem, queuedCount(door)], ['storage_full', 0]);
  await door.drafts.discard(door.blank.id);
  assert.deepEqual(door.files(), []);
});

test('once its own attempt is queued a draft takes no edit, and Save queues the rest', async (t) => {
  const door = await standAtDoor(t).launch();
  await door.shoot();
  door.queue.save.mock.mockImplementationOnce(() => Promise.reject(new Error()), 1);
  assert.equal(await door.save(OTHERS), false);
  door.drafts.edit(door.blank, { outcome: 'served' });
  assert.equal(door.draft().values.outcome, '');
  assert.deepEqual([await door.save(OTHERS), queuedCount(door)], [true, 3]);
});

test('saved attempts that wait for a fix can be sealed at once, with the best so far', async (t) => {
  const door = await standAtDoor(t).launch();
  await door.shoot();
  await door.report({ accuracyM: 80 });
  door.save();
  await door.drafts.sealSaved();
  const [[, { fixes }]] = door.queue.seal.mock.calls.map((call) => call.arguments);
  assert.equal(Object.values(fixes)[0].accuracyM, 80);
});

test('an attempt keeps the last sync before its first photo, not one before Save', async (t) => {
  const door = await standAtDoor(t).launch();
  door.syncedAt = '2027-01-04T23:00:00.000Z';
  await door.shoot();
  door.syncedAt = '2027-01-05T09:00:00.000Z';
  await door.save();
  assert.equal((await door.queued(door.blank.id)).form.priorSyncAt, '2027-01-04T23:00:00.000Z');
});

test('a correction waits for a photo that is not on the phone, and never drops it', async (t) => {
  const door = await standAtDoor(t).launch();
  const photos = [{ id: 'photo', capturedAt: '2027-01-04T09:02:00-08:00', ...DOOR }];
  const attempt = { id: 'old', address: JOB.addresses[0], notifyClient: false, photos };
  const draft = door.drafts.correction(JOB, attempt);
  assert.equal(draft.values.notifyClient, false);
  const { mock } = door.api.downloadAttachment;
  mock.mockImplementation(() => Promise.reject(new Error()));
  await door.drafts.claim(draft);
  assert.equal(await door.drafts.save(draft, {}), false);
  assert.equal(door.shown.get(draft.id).problem, 'photo_not_copied');

  mock.mockImplementation(async () => Buffer.from('downloaded'));
  assert.equal(await door.drafts.save(draft, {}), true);
  const saved = await door.queued(draft.id);
  assert.deepEqual([saved.corrects, saved.photos[0].shotId], ['old', 'photo']);
  assert.deepEqual(door.files(), ['downloaded']);
});
