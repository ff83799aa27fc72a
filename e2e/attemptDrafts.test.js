import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY_MS } from '#domain/dates.js';
import { ADDRESS } from '../server/testing/backend.js';
import { atTheDoor, northOf, storedJob } from './testing/atTheDoor.js';
import { setUpCompany } from './testing/fixtures.js';

async function arrive(t) {
  const { backend, phoneOf } = await setUpCompany(t);
  const job = await backend.addJob();
  const phone = await phoneOf(backend.server);
  await phone.standAt(northOf(ADDRESS, 40));
  await phone.text('1 job').waitFor();
  return { backend, job, phone, door: atTheDoor(phone) };
}

test('a draft is open in one tab at a time', async (t) => {
  const { backend, job, phone, door } = await arrive(t);
  await door.openForm(job);
  await door.takePhotos(1);
  await door.radio('Not served').click();

  const tab = await phone.context.newPage();
  await tab.goto(backend.url);
  await tab.getByRole('button', { name: /Resume$/ }).click();
  await phone.text('This draft is open in another tab').waitFor();
  await tab.getByRole('radio', { name: 'Not served', checked: true }).waitFor();
  await tab.getByRole('radio', { name: 'Bad address' }).click();
  await tab.getByRole('button', { name: 'Save', exact: true }).click();
  const { attempts } = await storedJob(backend, job);
  assert.equal(attempts[0].outcome, 'bad_address');

  await phone.button('Continue here').click();
  await phone.text('This draft was saved or discarded in another tab').waitFor();
  await phone.button('Start a new attempt').click();
  await phone.text('0 of 10').waitFor();
});

test('yesterday’s draft says when it is from, though it has no photo', async (t) => {
  const { job, phone, door } = await arrive(t);
  await door.openForm(job);
  await door.radio('Served').click();
  await door.radio('Personal').click();
  await phone.button('Close').click();
  await phone.button('Keep draft').click();

  await phone.page.clock.setSystemTime(Date.now() + DAY_MS);
  await door.openForm(job);
  await phone.text(/^Your draft from \w{3} \d+, \d+:\d\d [AP]M$/).waitFor();
});

test('Correct keeps the photos and time, and replaces the facts, offline too', async (t) => {
  const { backend, job, phone, door } = await arrive(t);
  await door.openForm(job);
  await door.takePhotos(2);
  await door.radio('Served').click();
  await door.radio('Personal').click();
  await door.save(job);
  await door.synced();

  await phone.setOffline(true);
  await phone.page.clock.setSystemTime(Date.now() + 60 * 60_000);
  await door.row(/Verified|Unverified/).click();
  await phone.page.getByRole('button', { name: /^Correct/ }).click();
  await phone.text('Correcting an attempt').waitFor();
  assert.equal(await phone.button('Take photo').count(), 0);
  assert.ok(await door.radio('Personal').isChecked());
  await door.radio('Substitute').click();
  await door.field('Person served').fill('Luis Ortega');
  await door.save(job);

  await phone.setOffline(false);
  const { attempts, status } = await storedJob(backend, job, (now) => now.attempts.length === 2);
  const old = attempts.find(({ withdrawal }) => withdrawal);
  const { corrects, attemptedAt, deviceLat, photoIds, personServed } = attempts.find(
    ({ withdrawal }) => !withdrawal,
  );
  assert.deepEqual(
    [status, corrects, attemptedAt, deviceLat, photoIds.length, personServed],
    ['served', old.id, old.attemptedAt, old.deviceLat, 2, 'Luis Ortega'],
  );
});
