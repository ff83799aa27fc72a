import assert from 'node:assert/strict';
import { test } from 'node:test';
import { assertAccessible } from './testing/accessibility.js';
import { atTheDoor, northOf, storedJob } from './testing/atTheDoor.js';
import { setUpCompany } from './testing/fixtures.js';

async function arrive(t, metersAway) {
  const { backend, phoneOf } = await setUpCompany(t);
  const job = await backend.addJob();
  const phone = await phoneOf(backend.server);
  if (metersAway !== undefined) await phone.standAt(northOf(job.addresses[0], metersAway));
  return { backend, phoneOf, job, phone, door: atTheDoor(phone) };
}

test('check 3: Verified attempt', async (t) => {
  const { backend, job, phone, door } = await arrive(t, 40);
  await phone.openJob(job);
  await phone.button('Record attempt').click();
  await phone.text('GPS verified · 130 ft from the address').waitFor();
  await door.takePhotos(2);
  await door.radio('Not served').click();
  await assertAccessible(phone.page);
  await door.save(job);

  await phone.text('Verified · 130 ft', { exact: true }).waitFor();
  await phone.text('In progress', { exact: true }).waitFor();
  const { status, attemptCount, attempts, attachments } = await storedJob(backend, job);
  assert.deepEqual({ status, attemptCount }, { status: 'in_progress', attemptCount: 1 });
  const [{ outcome, gpsVerified, distanceM, accuracyM, photoIds, attemptedAt, notices }] = attempts;
  assert.deepEqual([outcome, gpsVerified, accuracyM], ['not_served', true, 10]);
  assert.ok(Math.abs(distanceM - 40) < 0.1);
  assert.equal(photoIds.length, 2);
  assert.equal(attemptedAt, attachments.find(({ id }) => id === photoIds[0]).capturedAt);
  assert.equal(notices.length, 1);
});

test('check 4: Location denied', async (t) => {
  const { backend, job, phone, door } = await arrive(t);
  await door.openForm(job);
  await phone.text('Unverified · location denied').waitFor();
  await door.takePhotos(1);
  await door.radio('Not served').click();
  await door.save(job);

  await door.row('Unverified · location denied').waitFor();
  const [attempt] = (await storedJob(backend, job)).attempts;
  assert.deepEqual(
    [attempt.deviceLat, attempt.deviceLng, attempt.gpsVerified, attempt.unverifiedReason],
    [null, null, false, 'denied'],
  );
});

test('check 5: Photo required', async (t) => {
  const { backend, job, phone, door } = await arrive(t, 40);
  await phone.openJob(job);
  await phone.button('Record attempt').click();
  await door.radio('Not served').click();
  await phone.button('Save').click();
  await phone.text('At least one photo').waitFor();

  await phone.button('Close').click();
  await door.onJobDetail(job);
  await door.row(/Verified|Unverified|Draft/).waitFor({ state: 'detached' });
  assert.equal((await backend.getJob(job)).attemptCount, 0);
});

test('check 6: Offline attempt', async (t) => {
  const { backend, phoneOf, job, phone, door } = await arrive(t, 40);
  await phone.button(`Record attempt for ${job.recipientName}`).waitFor();
  await phone.setOffline(true);
  await door.record(job);
  await door.row('Waiting to upload').waitFor();
  assert.equal((await backend.getJob(job)).attemptCount, 0);

  await phone.setOffline(false);
  await door.synced();

  const office = await phoneOf(backend.admin);
  await office.openJob(job);
  await atTheDoor(office).row('Not served').locator('img').waitFor();
});

test('check 7: Served outcome', async (t) => {
  const { backend, job, phone, door } = await arrive(t, 40);
  await door.openForm(job);
  await door.takePhotos(1);
  await door.radio('Served').click();
  await phone.button('Save').click();
  await phone.text('Enter the name of the person served').waitFor();
  assert.equal((await backend.getJob(job)).attemptCount, 0);

  await door.radio('Personal').click();
  await door.field('Description').fill('About 40, glasses');
  await assertAccessible(phone.page);
  await door.save(job);

  const { status, attempts } = await storedJob(backend, job);
  assert.equal(status, 'served');
  const [{ personServed, personDescription, manner }] = attempts;
  assert.deepEqual(
    [personServed, personDescription, manner],
    [job.recipientName, 'About 40, glasses', 'personal'],
  );
  await phone.button('Sign affidavit').waitFor();
});
