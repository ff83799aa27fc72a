import assert from 'node:assert/strict';
import { test } from 'node:test';
import { loadPoints } from '../server/import/points/loadPoints.js';
import { writeCsv } from '../server/import/testing/jobsFile.js';
import { ADDRESS } from '../server/testing/backend.js';
import { assertAccessible } from './testing/accessibility.js';
import { atTheDoor, northOf, storedJob } from './testing/atTheDoor.js';
import { setUpCompany } from './testing/fixtures.js';

const CAPP = northOf(ADDRESS, 3000);

async function arrive(t) {
  const { backend, phoneOf } = await setUpCompany(t);
  const { context, company } = backend;
  const point = { LON: CAPP.lng, LAT: CAPP.lat, NUMBER: 815, STREET: 'CAPP ST', POSTCODE: '94110' };
  await loadPoints(context, company.id, await writeCsv(context.settings.dataFolder, [point]));
  const job = await backend.addJob();
  const phone = await phoneOf(backend.server);
  await phone.standAt(CAPP);
  await phone.text('1 job').waitFor();
  await phone.setOffline(true);
  const door = atTheDoor(phone);
  async function addAddress(street) {
    await door.field('Street address').fill(street);
    await door.field('ZIP code').fill('94110');
    await phone.button('Add address').click();
  }
  return { backend, job, phone, door, addAddress };
}

test('an address typed on the form offline joins the job, and verifies the attempt on receipt', async (t) => {
  const { backend, job, phone, door, addAddress } = await arrive(t);
  await door.openForm(job);
  await door.takePhotos(1);
  await phone.text(ADDRESS.line1, { exact: true }).waitFor();
  assert.equal(await phone.page.getByRole('button', { name: /^Address/ }).count(), 0);
  await phone.button('Different address').click();
  await addAddress('815 Capp St');
  await phone.button('Yes, this visit was there').click();
  await phone.button('Address: 815 Capp St').waitFor();
  await phone.text('New address: GPS is checked on upload').waitFor();
  await door.radio('Not served').click();
  await door.save(job);
  await door.row('new address, not checked yet').waitFor();

  await door.restartThenReconnect();
  const { addresses, attempts } = await storedJob(backend, job);
  assert.deepEqual(
    addresses.map(({ addedBy }) => addedBy?.name),
    [undefined, 'Sam Server'],
  );
  assert.deepEqual([attempts[0].addressId, attempts[0].gpsVerified], [addresses[1].id, true]);
});

test('Job detail takes an address, checks it, and asks before typed text is lost', async (t) => {
  const { backend, job, phone, door, addAddress } = await arrive(t);
  await phone.openJob(job);
  await phone.button('Different address').click();
  await door.field('Street address').fill('815');
  await door.field('City').clear();
  await door.field('ZIP code').clear();
  await phone.button('Add address').click();
  await phone.text('Give a city or a postal code').waitFor();
  await assertAccessible(phone.page);
  await phone.button('Close').click();
  await phone.button('Keep editing').click();

  await addAddress('2400 folsom street');
  await phone.text('The job already has this address').waitFor();
  await phone.button('Different address').click();
  await addAddress('815 Capp St');
  await phone.text('Added by Sam Server').waitFor();
  await phone.text('Waiting to upload', { exact: true }).waitFor();

  await phone.setOffline(false);
  await phone.text('Waiting to upload', { exact: true }).waitFor({ state: 'detached' });
  const { addresses } = await backend.getJob(job);
  assert.deepEqual(
    addresses.map(({ line1 }) => line1),
    [ADDRESS.line1, '815 Capp St'],
  );
});
