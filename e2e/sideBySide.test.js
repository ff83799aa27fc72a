import assert from 'node:assert/strict';
import { test } from 'node:test';
import { offset } from '#domain/map/testing/places.js';
import { until } from '../server/testing/until.js';
import { assertAccessible } from './testing/accessibility.js';
import { setUpCompany } from './testing/fixtures.js';
import { addJobAt } from './testing/map.js';
import { PHONE } from './testing/phone.js';
import { dueIn } from './testing/someJobs.js';

const DESKTOP = { width: 1440, height: 900 };

test('a wide window shows one result as a list and a map, and each points into the other', async (t) => {
  const { backend, phoneOf } = await setUpCompany(t);
  for (let at = 10; at < 50; at += 1) {
    const place = { line1: `${at} Elm St`, ...offset((at % 8) * 300, Math.floor(at / 8) * 300) };
    await addJobAt(backend, `Person ${at}`, place, { dueDate: dueIn(at) });
  }
  const { page } = await phoneOf(backend.server, { viewport: DESKTOP, hasTouch: false });
  const map = page.getByRole('region', { name: 'Map of jobs' });
  const list = page.getByTestId('job-list');
  const named = (area, name, more) => area.getByRole('button', { name: `${name},`, ...more });

  await named(list, 'Person 11').hover();
  await named(map, 'Person 11', { pressed: true }).waitFor();
  await page.mouse.move(0, 0);
  await named(list, 'Person 12').focus();
  await named(map, 'Person 12', { pressed: true }).waitFor();
  await named(map, 'Person 11', { pressed: false }).waitFor();
  assert.equal(await page.getByRole('tab').count(), 0);
  await assertAccessible(page);

  await named(map, 'Person 47').click();
  await until(async () => {
    const { y, height } = await named(list, 'Person 47').boundingBox();
    return y > 150 && y + height < DESKTOP.height;
  });

  const card = page.getByRole('region', { name: 'Selected job' });
  const isClearOfCard = async () => {
    const pin = await named(map, 'Person 16').boundingBox();
    return pin.y + pin.height < (await card.boundingBox()).y;
  };
  assert.equal(await isClearOfCard(), false);
  await list.hover();
  await page.mouse.wheel(0, -10_000);
  await named(list, 'Person 16').hover();
  await until(isClearOfCard);

  await page.getByRole('searchbox').fill('Person 23');
  await named(map, 'Person 47').waitFor({ state: 'detached' });
  await named(list, 'Person 23').waitFor();

  await page.setViewportSize(PHONE);
  await page.getByRole('tab', { name: 'Map' }).waitFor();
  await map.waitFor({ state: 'hidden' });
});
