import assert from 'node:assert/strict';
import { test } from 'node:test';
import { localStamp } from '#domain/dates.js';
import { MISSION, NOWHERE, offset } from '#domain/map/testing/places.js';
import { until } from '../server/testing/until.js';
import { assertAccessible } from './testing/accessibility.js';
import { atTheDoor } from './testing/atTheDoor.js';
import { setUpCompany } from './testing/fixtures.js';
import { addJobAt, coordinatesOf, handOff } from './testing/map.js';
import { SMALL_PHONE } from './testing/phone.js';

const DOORS = { Far: offset(0, 3000), Near: offset(0, 500), Middle: offset(0, 1500) };

async function setUpRoute(t, doors, options) {
  const { backend, phoneOf } = await setUpCompany(t);
  const jobs = {};
  for (const [name, door] of Object.entries(doors))
    jobs[name] = await addJobAt(backend, name, { line1: `1 ${name} St`, ...door });
  const phone = await phoneOf(backend.server, options);
  await phone.text(`${Object.keys(doors).length} jobs`).waitFor();
  await phone.standAt(MISSION);
  return { backend, phone, jobs };
}

/** Puts every listed job on the route, and opens it. */
async function routeAll(phone) {
  await phone.button('Select').click();
  await phone.button('Select all').click();
  await phone.page.getByRole('button', { name: /^Add \d+ to route/ }).click();
  await phone.openFromDrawer('Route');
}

const stop = (phone, position, name) =>
  phone.page.getByRole('button', { name: `Stop ${position}, ${name},` });

async function expectOrder(phone, names) {
  for (const [index, name] of names.entries()) await stop(phone, index + 1, name).waitFor();
}

/** Takes hold of a stop's handle and drags it down, without letting go. */
async function dragDown({ page }, name, distance) {
  const handle = page.getByRole('slider', { name: `Reorder ${name}` });
  await handle.hover();
  const { x, y, width, height } = await handle.boundingBox();
  await page.mouse.down();
  await page.mouse.move(x + width / 2, y + height / 2 + distance, { steps: 30 });
}

test('check 11: Route order', async (t) => {
  const { phone } = await setUpRoute(t, DOORS);
  await routeAll(phone);

  await expectOrder(phone, ['Near', 'Middle', 'Far']);
  await phone.text('3 stops · 2.4 mi · 8 min').waitFor();
  await phone.text('Estimated driving from your location').waitFor();
  await assertAccessible(phone.page);

  const link = await handOff(phone, 'Open in maps app');
  assert.equal(link.origin + link.pathname, 'https://www.google.com/maps/dir/');
  assert.equal(link.searchParams.get('destination'), coordinatesOf(DOORS.Near));
});

test('stops are reordered offline by drag and by keyboard, and survive a restart', async (t) => {
  const { phone } = await setUpRoute(t, { ...DOORS, Lost: NOWHERE });
  await phone.setOffline(true);
  await routeAll(phone);
  await expectOrder(phone, ['Near', 'Middle', 'Far']);
  await phone.page.getByRole('heading', { name: "Can't route" }).waitFor();

  await dragDown(phone, 'Near', 170);
  await phone.page.mouse.up();
  await expectOrder(phone, ['Middle', 'Far', 'Near']);
  await phone.page.getByRole('slider', { name: 'Reorder Far' }).press('ArrowUp');
  await expectOrder(phone, ['Far', 'Middle', 'Near']);

  await phone.setOffline(false);
  await phone.restart();
  await phone.openFromDrawer('Route');
  await expectOrder(phone, ['Far', 'Middle', 'Near']);
});

test('a job added from its detail is a stop, and one attempted since is passed over', async (t) => {
  const { backend, phone, jobs } = await setUpRoute(t, DOORS);
  for (const name of ['Far', 'Near']) {
    await phone.page.getByRole('button', { name: new RegExp(`^${name}, Pending`) }).click();
    await phone.button('Add to route').click();
    await phone.text("Added to today's route").waitFor();
    await phone.button('Back').click();
  }
  await backend.addAttempt(backend.server, jobs.Near, { attemptedAt: localStamp(Date.now()) });
  await phone.restart();
  await phone.openFromDrawer('Route');

  await stop(phone, 1, 'Near')
    .getByText(/^Not served/)
    .waitFor();
  await phone.text(/^1 stop left/).waitFor();
  const link = await handOff(phone, 'Open in maps app');
  assert.equal(link.searchParams.get('destination'), coordinatesOf(DOORS.Far));
});

test('a 26th stop is refused, and a drag scrolls to the end of a full route', async (t) => {
  const names = [...'ABCDEFGHIJKLMNOPQRSTUVWXYZ'].map((letter) => `Door${letter}`);
  const doors = Object.fromEntries(names.map((name, index) => [name, offset(0, index * 200)]));
  const { phone } = await setUpRoute(t, doors, { viewport: SMALL_PHONE });
  await routeAll(phone);
  await phone.text(/a route has at most 25 stops/).waitFor();

  await dragDown(phone, 'DoorA', 280);
  await phone.page.waitForFunction(
    (last) => last.getBoundingClientRect().bottom < globalThis.innerHeight - 130,
    await stop(phone, 25, 'DoorY').elementHandle(),
  );
  await phone.page.mouse.up();
  await stop(phone, 25, 'DoorA').waitFor();
  const { y } = await phone.button('Optimize order').boundingBox();
  assert.ok(y > 56 && y < SMALL_PHONE.height / 3, 'Optimize order is in sight');
});

test('the route opens at its next stop, records there, and is not done while one cannot be routed', async (t) => {
  const doors = Object.fromEntries(
    [...'ABCDEFGH'].map((letter, index) => [`Door${letter}`, offset(0, index * 200)]),
  );
  const { backend, phone, jobs } = await setUpRoute(
    t,
    { ...doors, Lost: NOWHERE },
    { viewport: SMALL_PHONE },
  );
  await routeAll(phone);
  await phone.text('Estimated driving from your location').waitFor();
  for (const name of Object.keys(doors).slice(0, -1))
    await backend.addAttempt(backend.server, jobs[name]);
  await phone.page.reload();
  await phone.text(/^2 stops left.*1\scan't\sbe\srouted/).waitFor();
  await until(async () => (await stop(phone, 8, 'DoorH').boundingBox()).y < SMALL_PHONE.height / 2);

  const door = atTheDoor(phone);
  await phone.standAt(doors.DoorH);
  await phone.button('Record attempt at the stop for DoorH').click();
  await door.takePhotos(1);
  await door.radio('Bad address').click();
  await door.save(jobs.DoorH);
  await phone.button('Back').click();
  await stop(phone, 8, 'DoorH')
    .getByText(/^Bad address/)
    .waitFor();
  await phone.text("1 stop left, which can't be routed").waitFor();

  await phone.button('Clear route').dblclick();
  await phone.button('Undo').click();
  await stop(phone, 8, 'DoorH').waitFor();
});

test('a stop with three jobs reads "1 of 3" after one, and is still next', async (t) => {
  const door = { ...DOORS.Near, line1: '815 Capp St' };
  const { backend, phone, jobs } = await setUpRoute(t, {
    Ana: door,
    Bo: door,
    Cy: door,
    Far: DOORS.Far,
  });
  await routeAll(phone);
  await phone.text(/^2 stops/).waitFor();
  await backend.addAttempt(backend.server, jobs.Ana, { outcome: 'served', personServed: 'Ana' });
  await phone.page.reload();
  await stop(phone, 1, 'Bo +2')
    .getByText(/^1 of 3\s· Next/)
    .waitFor();
});
