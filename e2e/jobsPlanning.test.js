import assert from 'node:assert/strict';
import { test } from 'node:test';
import { ADDRESS } from '../server/testing/backend.js';
import { assertAccessible } from './testing/accessibility.js';
import { setUpCompanyAt } from './testing/atMoment.js';
import { setUpCompany } from './testing/fixtures.js';
import { jobsScreen, settlesOn } from './testing/jobsScreen.js';

const WEDNESDAY_EVENING = '2027-01-06T19:30:00-08:00';

const at = (line1, more) => ({ ...ADDRESS, line1, ...more });

async function addAWeeksWork(backend) {
  const add = (recipientName, dueDate, addresses, more) =>
    backend.addJob({ recipientName, dueDate, addresses, ...more });
  const attempt = (job, time, outcome = 'not_served', more = {}) =>
    backend.addAttempt(backend.server, job, { attemptedAt: `${time}:00-08:00`, outcome, ...more });

  const instructions = 'Personal service only.\nDog in the yard.';
  const scott = await add('Marcus Scott', '2027-01-04', [at('2262 Folsom St')], { instructions });
  await attempt(scott, '2027-01-02T10:00');
  await attempt(scott, '2027-01-05T09:40');
  const diallo = await add('Zoë Diallo', '2027-01-08', [at('1 Old Rd'), at('601 Shotwell St')]);
  await attempt(diallo, '2027-01-06T08:15', 'bad_address');
  const owl = await add('Nina Owl', '2027-01-09', [at('2262 Folsom Street')]);
  await attempt(owl, '2027-01-04T18:00');
  await add('Bayline Co', '2027-01-12', [at('1194 Valencia St')], { rush: true });
  const served = await add('Erin Reyes', '2027-01-06', [at('44 Alvarado St')]);
  await attempt(served, '2027-01-05T12:00', 'served', { personServed: 'Erin Reyes' });
  await add('Otto Older', '2026-11-02', [at('9 Capp St')], { status: 'non_served' });
}

test('with no signal, cards and chips say which door is next', async (t) => {
  const { backend, phoneOf } = await setUpCompanyAt(t, WEDNESDAY_EVENING);
  await addAWeeksWork(backend);
  const phone = await phoneOf(backend.server, { viewport: { width: 390, height: 1100 } });
  const jobs = jobsScreen(phone);
  const chip = (name) => phone.page.getByRole('checkbox', { name });
  await jobs.showsCount('5 of 6 jobs');
  await phone.setOffline(true);

  const recent = ['Marcus Scott', 'Bayline Co', 'Zoë Diallo', 'Nina Owl', 'Erin Reyes'];
  await jobs.lists(recent);
  const scott = jobs.card('Marcus Scott');
  for (const words of [
    '2262 Folsom St, 94110 · 2 at this door',
    'Personal service only. Dog in the yard.',
    'Last: Tue 9:40 AM, not served',
  ]) {
    await scott.getByText(words).waitFor();
  }
  assert.deepEqual(await scott.getByTestId('tried-time').allInnerTexts(), ['AM', 'Wknd']);
  await jobs.card('Zoë Diallo').getByText('601 Shotwell St, 94110 · +1 bad address').waitFor();
  await jobs.card('Bayline Co').getByText('RUSH').waitFor();
  assert.equal(await chip('Canceled').count(), 0);
  await assertAccessible(phone.page);

  await phone.button('Show older').click();
  await jobs.lists([...recent, 'Otto Older']);
  await phone.button('Hide older').click();
  await jobs.search.fill('otto');
  await jobs.lists(['Otto Older']);
  await jobs.search.clear();

  await chip('Try now 2').click();
  await jobs.showsCount('2 ready, not tried today or any evening');
  await jobs.lists(['Marcus Scott', 'Bayline Co']);
  await chip('Try now 2').click();

  await phone.button('Filters').click();
  await jobs.sheet.getByRole('checkbox', { name: 'Not tried today' }).click();
  await jobs.sheet.getByRole('checkbox', { name: 'Weekend' }).click();
  await phone.button('Apply · 2 jobs').click();
  await jobs.lists(['Bayline Co', 'Nina Owl']);
  await phone.button('Remove filter: Not tried: today, weekend').click();

  await phone.button('Filters').click();
  await jobs.sheet.getByRole('checkbox', { name: 'Non-served 1' }).click();
  await phone.button('Apply · 1 job').click();
  await jobs.lists(['Otto Older']);
  await phone.setOffline(false);
  await phone.button('Filters').click();
  await phone.button('Reset').click();
  await phone.button('Close').click();

  await chip('Needs affidavit 1').click();
  await jobs.lists(['Erin Reyes']);
  await phone.button('Sign affidavit for Erin Reyes').click();
  await phone.page
    .getByRole('heading', { name: /affidavit/i })
    .first()
    .waitFor();
});

test('an active chip is brought into view', async (t) => {
  const { backend, phoneOf } = await setUpCompany(t);
  for (const status of ['pending', 'in_progress', 'served', 'non_served', 'canceled']) {
    await backend.addJob({ status });
  }
  const phone = await phoneOf(backend.server);
  const canceled = { name: 'Canceled 1' };
  const isInView = async () => {
    const { x, width } = await phone.page.getByRole('checkbox', canceled).last().boundingBox();
    return x >= 0 && x + width <= phone.page.viewportSize().width;
  };
  await settlesOn(isInView, false);
  await phone.button('Filters').click();
  await jobsScreen(phone).sheet.getByRole('checkbox', canceled).click();
  await phone.button('Apply · 1 job').click();
  await jobsScreen(phone).sheet.waitFor({ state: 'detached' });
  await settlesOn(isInView, true);
  await phone.restart();
  await settlesOn(isInView, true);
});

test('the list keeps its place as the user moves, and survives the fastest typing', async (t) => {
  const { backend, phoneOf } = await setUpCompany(t);
  for (let place = 0; place < 40; place += 1) {
    const addresses = [at(`${place} Long St`, { lat: ADDRESS.lat + (place + 1) / 100 })];
    const instructions = place % 3 === 0 ? 'Ring twice.' : '';
    await backend.addJob({ recipientName: `Person ${place}`, addresses, instructions });
  }
  const phone = await phoneOf(backend.server);
  const jobs = jobsScreen(phone);
  await jobs.showsCount('40 jobs');

  // Closing the phone fails the test if the list threw.
  for (let round = 0; round < 5; round += 1) {
    await jobs.search.clear();
    await jobs.search.pressSequentially('person 39 long');
  }
  await jobs.card('Person 39').waitFor();
  await jobs.search.clear();

  await phone.standAt(ADDRESS);
  await phone.button('Sort: Due date').click();
  await phone.page.getByRole('radio', { name: 'Nearest' }).click();
  await jobs.showsSections(['NEAREST FIRST 40']);
  await jobs.list.hover();
  await phone.page.mouse.wheel(0, 2000);
  await jobs.card('Person 17').getByText('12.4 mi').waitFor();
  await jobs.card('Person 17').click({ trial: true });
  const before = await jobs.card('Person 17').boundingBox();

  await phone.standAt({ ...ADDRESS, lat: ADDRESS.lat - 0.0005 });
  await jobs.syncInBackground();
  await jobs.card('Person 17').getByText('12.5 mi').waitFor();
  assert.deepEqual(await jobs.card('Person 17').boundingBox(), before);
});
