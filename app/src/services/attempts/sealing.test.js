import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DOOR, standAtDoor } from './testing/doorstep.js';

async function saveAndLeave(door) {
  await door.shoot();
  await door.save();
  door.closeForm();
  return door.queued(door.blank.id);
}

function sealedFix({ queue }) {
  assert.equal(queue.seal.mock.callCount(), 1);
  return Object.values(queue.seal.mock.calls[0].arguments[1].fixes)[0];
}

test('with an accurate fix the attempt is sealed at Save, and the watch ends', async (t) => {
  const door = await standAtDoor(t).launch();
  await door.report();
  const { sealed, photos } = await saveAndLeave(door);
  assert.equal(sealed, true);
  assert.deepEqual(photos[0].fix, { ...DOOR, accuracyM: 10, mocked: false, time: Date.now() });
  assert.equal(door.gps.watches.size, 0);
});

test('Save does not wait for a fix: the watch outlives the form until one comes', async (t) => {
  const door = await standAtDoor(t).launch();
  assert.equal((await saveAndLeave(door)).sealed, false);
  await door.wait(5);
  await door.report({ accuracyM: 90 });
  assert.equal(door.queue.seal.mock.callCount(), 0);

  await door.report({ accuracyM: 12 });
  assert.equal(sealedFix(door).accuracyM, 12);
  assert.equal(door.gps.watches.size, 0);
});

test('after 20 s the attempt is sealed with the best fix that it had', async (t) => {
  const door = await standAtDoor(t).launch();
  await door.report({ accuracyM: 300 });
  await saveAndLeave(door);
  await door.report({ accuracyM: 70 });
  await door.wait(19);
  await door.report({ accuracyM: 120 });
  assert.equal(door.queue.seal.mock.callCount(), 0);
  await door.wait(1);
  assert.equal(sealedFix(door).accuracyM, 70);
});

test('a ten-minute-old fix is never used, however accurate', async (t) => {
  const door = await standAtDoor(t).launch();
  await door.report({ time: Date.now() - 600_000, accuracyM: 3 });
  await saveAndLeave(door);
  await door.wait(20);
  assert.equal(sealedFix(door), null);
});

test('a fresh fix elsewhere wins over an old one at the door', async (t) => {
  const door = await standAtDoor(t).launch();
  await door.report({ time: Date.now() - 600_000, accuracyM: 3 });
  await door.report({ lat: 37.8, accuracyM: 40 });
  assert.equal((await saveAndLeave(door)).photos[0].fix.lat, 37.8);
});

test('each photo keeps its own fix, and finishing in the car changes neither', async (t) => {
  const door = await standAtDoor(t).launch();
  await door.report({ lat: 37.1 });
  await door.shoot();
  await door.wait(30);
  await door.report({ lat: 37.2 });
  await door.shoot();
  await door.wait(60);
  await door.report({ lat: 37.3 });
  await door.save();
  const { photos } = await door.queued(door.blank.id);
  assert.deepEqual(
    photos.map(({ fix }) => fix.lat),
    [37.1, 37.2],
  );
});

for (const access of ['denied', 'services_off']) {
  test(`with location ${access} there is nothing to wait for`, async (t) => {
    const door = standAtDoor(t);
    door.gps.access = access;
    const { sealed, locationIssue, photos } = await saveAndLeave(await door.launch());
    assert.deepEqual([sealed, locationIssue, photos[0].fix], [true, access, null]);
  });
}

test('the watch starts when location is switched on, and again after it fails', async (t) => {
  const door = standAtDoor(t);
  door.gps.access = 'services_off';
  await door.launch();
  door.gps.access = 'granted';
  await door.wait(2);
  assert.equal(door.feed.read().issue, null);

  [...door.gps.watches][0].onError();
  assert.equal(door.gps.watches.size, 0);
  await door.wait(2);
  assert.equal(door.gps.watches.size, 1);
});
