import assert from 'node:assert/strict';
import { test } from 'node:test';
import { HOUR_MS } from '#domain/dates.js';
import { putSignature } from '../server/affidavits/testing/signing.js';
import { atTheDoor, northOf, shareAttempt, storedJob } from './testing/atTheDoor.js';
import { pdfPages } from './testing/documents.js';
import { setUpCompany } from './testing/fixtures.js';

const STATEMENT =
  'This was received about 2 hours before the time that it gives, so the phone’s clock was ahead.';

const letters = (text) => text.replace(/\s/g, '');

test('a clock that was put right before the upload gets one statement everywhere', async (t) => {
  const { backend, phoneOf } = await setUpCompany(t);
  const job = await backend.addJob();
  await putSignature(backend, backend.server);
  const phone = await phoneOf(backend.server);
  const door = atTheDoor(phone);
  await phone.standAt(northOf(job.addresses[0], 40));
  await phone.text(job.recipientName).waitFor();
  await phone.setOffline(true);

  await phone.page.clock.setSystemTime(Date.now() + 2 * HOUR_MS);
  await door.openForm(job);
  await door.takePhotos(1);
  await door.radio('Served').click();
  await door.radio('Personal').click();
  await door.save(job);
  await phone.page.clock.setSystemTime(Date.now());
  await door.restartThenReconnect();
  const [attempt] = (await storedJob(backend, job)).attempts;

  await phone.openJob(job);
  await door.row(/Verified|Unverified/).click();
  await phone.text(STATEMENT).waitFor();
  await phone.button('Back').click();

  await phone.button('Sign affidavit').click();
  await pdfPages(phone).getByText('AFFIDAVIT OF SERVICE', { exact: true }).waitFor();
  const printed = await pdfPages(phone).locator('body').innerText();
  assert.ok(letters(printed).includes(letters(STATEMENT)));

  const readShare = await shareAttempt(backend, attempt);
  assert.ok((await readShare()).includes(STATEMENT));
});

test('a clock that is behind the last sync is pointed out before Save, and flagged', async (t) => {
  const { backend, phoneOf } = await setUpCompany(t);
  const job = await backend.addJob();
  const phone = await phoneOf(backend.server);
  const door = atTheDoor(phone);
  await phone.text(job.recipientName).waitFor();
  await phone.setOffline(true);

  await phone.page.clock.setSystemTime(Date.now() - 72 * HOUR_MS);
  await door.openForm(job);
  await door.takePhotos(1);
  await phone.text('This phone’s clock is behind').waitFor();
  await door.radio('Not served').click();
  await phone.button('Save').click();
  await phone.button('Save anyway').click();
  await door.onJobDetail(job);
  await phone.page.clock.setSystemTime(Date.now());
  await door.restartThenReconnect();
  assert.deepEqual((await storedJob(backend, job)).attempts[0].flags, ['clock_off']);
});
