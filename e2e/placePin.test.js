import assert from 'node:assert/strict';
import { test } from 'node:test';
import { metersBetween } from '#domain/geo/distance.js';
import { STREET_MAP } from '../server/demo/seedDemo.js';
import { installStreetMap } from '../server/streetMap/install.js';
import { assertAccessible } from './testing/accessibility.js';
import { setUpCompany } from './testing/fixtures.js';
import { addJobAt, openMap } from './testing/map.js';
import { SMALL_PHONE } from './testing/phone.js';

test('an admin places a missing pin from the map, and moves it from Job detail', async (t) => {
  const { backend, phoneOf } = await setUpCompany(t);
  await installStreetMap(backend.context, backend.company.id, STREET_MAP);
  const neighbor = await backend.addJob();
  const lost = { line1: '9 Lost Ln', postalCode: '', lat: null, lng: null };
  const job = await addJobAt(backend, 'Ana Ruiz', lost);
  const phone = await phoneOf(backend.admin);
  const addressNow = async () => (await backend.getJob(job)).addresses[0];
  const tapMap = () => phone.page.getByTestId('pin-map').click({ position: { x: 120, y: 200 } });

  await openMap(phone);
  await phone.button('1 not on the map').click();
  await phone.button('Place pin for 9 Lost Ln').click();
  await tapMap();
  await phone.button('Zoom in to save').waitFor();
  await phone.button('Zoom in').click();
  await assertAccessible(phone.page);
  await phone.button('Save pin').click();
  await phone.text('Every matching job is on the map').waitFor();
  const placed = await addressNow();
  assert.ok(metersBetween(placed, neighbor.addresses[0]) < 2000, 'it starts among the other jobs');

  await phone.page.goto(`${backend.url}/?job=${job.id}`);
  await phone.button('Move pin for 9 Lost Ln').click();
  await tapMap();
  await phone.page.locator('.leaflet-pan-anim').waitFor({ state: 'detached' });
  await phone.setOffline(true);
  const firstTry = phone.page.waitForRequest(/\/pin$/);
  await phone.button('Save pin').click();
  await phone.page.getByRole('alert').filter({ hasText: 'No connection' }).waitFor();
  await phone.page.setViewportSize(SMALL_PHONE);
  await phone.setOffline(false);
  await phone.button('Save pin').click();
  await phone.button('Move pin for 9 Lost Ln').waitFor();
  const moved = metersBetween(placed, await addressNow());
  assert.ok(moved > 2 && moved < 200, `${moved} m`);
  const slid = metersBetween((await firstTry).postDataJSON(), await addressNow());
  assert.ok(slid < 2, `a smaller map moved the pin by ${slid} m`);
});

test('with no street map, Place pin says so and takes typed coordinates', async (t) => {
  const { backend, phoneOf } = await setUpCompany(t);
  const job = await addJobAt(backend, 'Ana Ruiz', { line1: '9 Lost Ln', lat: null, lng: null });
  const phone = await phoneOf(backend.admin);
  await phone.openJob(job);
  await phone.button('Place pin for 9 Lost Ln').click();
  await phone.text(/No street map has been set up/).waitFor();
  await phone.page.getByLabel('Latitude, longitude').fill('37.7589, -122.4148');
  await assertAccessible(phone.page);
  await phone.button('Save pin').click();
  await phone.button('Move pin for 9 Lost Ln').waitFor();
  const [{ lat, lng }] = (await backend.getJob(job)).addresses;
  assert.deepEqual([lat, lng], [37.7589, -122.4148]);
});
