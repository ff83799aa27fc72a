import assert from 'node:assert/strict';
import { test } from 'node:test';
import { ADDRESS } from '../server/testing/backend.js';
import { assertAccessible } from './testing/accessibility.js';
import { setUpCompanyAt } from './testing/atMoment.js';
import { jobsScreen } from './testing/jobsScreen.js';
import { NEW_YORK } from './testing/map.js';

const SUNDAY = '2027-01-10';
const TALL = { viewport: { width: 390, height: 1400 } };

async function setUpSunday(t) {
  const { backend, phoneOf } = await setUpCompanyAt(t, `${SUNDAY}T19:30:00-08:00`);
  const add = (recipientName, more) =>
    backend.addJob({ recipientName, dueDate: '2027-01-08', ...more });
  const attempt = (job, time, more) =>
    backend.addAttempt(backend.server, job, { attemptedAt: `${time}:00-08:00`, ...more });
  return { backend, phoneOf, add, attempt };
}

const chip = ({ page }, name) => page.getByRole('checkbox', { name });

test('a held job, a Sunday in New York and a bad address each say why, and leave Try now', async (t) => {
  const { backend, phoneOf, add, attempt } = await setUpSunday(t);
  const held = await add('Hal Held', { hold: true });
  await add('Nell York', { addresses: [NEW_YORK] });
  await attempt(await add('Moe Moved'), '2027-01-07T09:00', { outcome: 'bad_address' });
  await add('Rita Ready');
  const phone = await phoneOf(backend.server, TALL);
  const jobs = jobsScreen(phone);
  await jobs.showsSections(['OVERDUE 3', 'ON HOLD 1']);
  await phone.setOffline(true);

  await jobs.card('Hal Held').getByText('On hold: don’t serve yet').waitFor();
  await jobs.card('Hal Held').getByText('Due Fri, Jan 8').waitFor();
  await jobs.card('Nell York').getByText('Sunday: service may be void in New York').waitFor();
  await jobs.card('Moe Moved').getByText('Needs a new address').waitFor();
  await assertAccessible(phone.page);
  await phone.button('Select').click();
  await phone.button('Select all').click();
  await phone.button('Add 3 to route').waitFor();
  await phone.button('Close').click();
  await chip(phone, 'Try now 1').click();
  await jobs.lists(['Rita Ready']);

  await backend.editJob(held, { hold: false });
  await phone.setOffline(false);
  await jobs.syncInBackground();
  await jobs.lists(['Hal Held', 'Rita Ready']);
});

test('an admin sees who did what today, latest first, and whose affidavits are due', async (t) => {
  const { backend, phoneOf, add, attempt } = await setUpSunday(t);
  const name = backend.server.displayName;
  await attempt(await add('Ed Early'), `${SUNDAY}T08:15`, { outcome: 'not_served' });
  await attempt(await add('Lou Late'), `${SUNDAY}T17:40`, {
    outcome: 'served',
    manner: 'substitute',
    personServed: 'Rosa Vega',
    deviceLat: 38,
  });
  await attempt(await add('Yves Yesterday'), '2027-01-09T10:00', { outcome: 'not_served' });
  const phone = await phoneOf(backend.admin, TALL);
  const jobs = jobsScreen(phone);

  await chip(phone, 'Tried today 2').click();
  await jobs.lists(['Lou Late', 'Ed Early']);
  await jobs
    .card('Lou Late')
    .getByText(`Last: today 5:40 PM, served (substitute), by ${name}, unverified`)
    .waitFor();
  const chips = await phone.page.getByRole('checkbox').allInnerTexts();
  assert.match(chips.join(), /Try now.*Tried today.*Needs affidavit.*In progress.*Served/s);

  await chip(phone, 'Needs affidavit 1').click();
  await jobs.lists(['Lou Late']);
  assert.equal(await phone.page.getByRole('button', { name: /for Lou Late$/ }).count(), 0);

  await phone.button('Filters').click();
  const group = (title) => jobs.sheet.getByRole('group', { name: title }).getByRole('checkbox');
  await group('Status').first().waitFor();
  assert.deepEqual([await group('Today’s work').count(), await group('Status').count()], [3, 5]);
  await phone.button('Reset').click();
  await phone.button('Close').click();

  await jobs.search.fill(`vega ${name}`);
  await jobs.lists(['Lou Late']);
  await jobs.card('Lou Late').getByText('Served: Rosa Vega').waitFor();
});

test('a job found by its second address shows it, and is routed there', async (t) => {
  const { backend, phoneOf, add } = await setUpSunday(t);
  await add('Sam Second', {
    addresses: [ADDRESS, { ...ADDRESS, line1: '815 Capp St', lat: 37.75 }],
  });
  const phone = await phoneOf(backend.server);
  const jobs = jobsScreen(phone);
  await jobs.search.fill('815 Capp Street');
  await jobs.card('Sam Second').getByText('815 Capp St, 94110 · +1 address').waitFor();
  assert.deepEqual(await jobs.list.getByTestId('match').allInnerTexts(), ['815', 'Capp', 'St']);

  await phone.button('Select').click();
  await phone.button('Select all').click();
  await phone.button('Add 1 to route').click();
  await jobs.card('Sam Second').getByText('ON ROUTE').waitFor();
  await phone.button('Menu').click();
  await phone.text('Route', { exact: true }).click();
  await phone.page.getByRole('heading', { name: 'Route' }).waitFor();
  await phone.text('815 Capp St').first().waitFor();
});
