import assert from 'node:assert/strict';
import { test } from 'node:test';
import { storeInventedJobs } from '../server/demo/storeInventedJobs.js';
import { ADDRESS } from '../server/testing/backend.js';
import { generateJobs } from '../server/testing/generateJobs.js';
import { assertAccessible } from './testing/accessibility.js';
import { setUpCompany } from './testing/fixtures.js';
import { jobsScreen, settlesOn } from './testing/jobsScreen.js';
import { SMALL_PHONE } from './testing/phone.js';
import { addSomeJobs, dueIn, NAMES } from './testing/someJobs.js';

const [NUNEZ, OCONNOR, NOWAK, NGUYEN, REYES] = NAMES;

test('check 1: Empty account', async (t) => {
  const { backend, phoneOf } = await setUpCompany(t);
  await addSomeJobs(backend);
  const phone = await phoneOf(await backend.addUser({ role: 'server' }));
  const jobs = jobsScreen(phone);

  for (const view of ['List', 'Map']) {
    await jobs.tab(view).click();
    await phone.page.getByRole('tab', { name: view, selected: true }).waitFor();
    await phone.text('No jobs assigned yet.').waitFor();
  }
  await assertAccessible(phone.page);
});

test('cards sit in sections, which roll over at midnight', async (t) => {
  const { backend, phoneOf } = await setUpCompany(t);
  await addSomeJobs(backend);
  const phone = await phoneOf(backend.server);
  const jobs = jobsScreen(phone);
  await phone.page.clock.install();
  await phone.restart();

  await jobs.showsSections(['OVERDUE 1', 'DUE TODAY 1', 'TOMORROW 1', 'LATER 1', 'CLOSED 1']);
  await jobs.showsCount('5 jobs');
  await phone
    .button(
      `${NUNEZ}, In progress, 2027-0142, Summons, 2650 Folsom St, 94110, 2 days overdue, No attempts`,
    )
    .waitFor();
  await jobs.card(OCONNOR).getByText('815 Capp St, 94110 · +1 address').waitFor();
  await assertAccessible(phone.page);

  await phone.page.clock.fastForward('24:00:00');
  await jobs.showsSections(['OVERDUE 2', 'DUE TODAY 1', 'LATER 1', 'CLOSED 1']);
  await jobs.card(NUNEZ).getByText('3 days overdue').waitFor();
});

test('Nearest needs a location, and then orders the open jobs by it', async (t) => {
  const { backend, phoneOf } = await setUpCompany(t);
  await addSomeJobs(backend);
  const phone = await phoneOf(backend.server);
  const jobs = jobsScreen(phone);

  await phone.context.grantPermissions([]);
  await phone.button('Sort: Due date').click();
  await phone.page.getByRole('radio', { name: 'Nearest' }).click();
  await phone.text(/^Nearest needs your location/).waitFor();
  await jobs.lists(NAMES);

  await phone.standAt({ lat: 37.78, lng: ADDRESS.lng });
  await phone.button('Retry').click();
  await jobs.lists([NGUYEN, OCONNOR, NUNEZ, NOWAK, REYES]);
  await jobs.card(NGUYEN).getByText('1900 Folsom St, 94110 · 0.7 mi').waitFor();

  // O'Connor's nearer address is filtered out, so he goes by the one in New York.
  await phone.button('Filters').click();
  await jobs.sheet.getByLabel('Postal code').fill('10001');
  await phone.button('Apply · 2 jobs').click();
  await jobs.lists([NOWAK, OCONNOR]);
  await jobs.card(OCONNOR).getByText('9 W 29th St').waitFor();
});

test('pulling down syncs, and the camera and the sync mark lead on', async (t) => {
  const { backend, phoneOf } = await setUpCompany(t);
  await backend.addJob({ recipientName: NUNEZ });
  const phone = await phoneOf(backend.server);
  const jobs = jobsScreen(phone);
  await jobs.showsCount('1 job');

  await backend.addJob({ recipientName: NOWAK });
  await jobs.card(NUNEZ).tap({ trial: true });
  const devTools = await phone.context.newCDPSession(phone.page);
  const touch = (type, touchPoints) =>
    devTools.send('Input.dispatchTouchEvent', { type, touchPoints });
  await touch('touchStart', [{ x: 200, y: 320 }]);
  for (const y of [360, 420, 480]) await touch('touchMove', [{ x: 200, y }]);
  await touch('touchEnd', []);
  await jobs.lists([NUNEZ, NOWAK]);

  await phone.page.getByRole('button', { name: /^Synced \d/ }).click();
  await phone.button('Back').click();
  await phone.button(`Record attempt for ${NOWAK}`).click();
  await phone.button('Take photo').waitFor();
});

test('a scrolled list stays put through a sync, the map and a visit to a job', async (t) => {
  const { backend, phoneOf } = await setUpCompany(t);
  const added = [];
  for (let at = 0; at < 60; at += 1) {
    added.push(await backend.addJob({ recipientName: `Person ${at}`, dueDate: dueIn(3) }));
  }
  const phone = await phoneOf(backend.server);
  const jobs = jobsScreen(phone);
  await jobs.search.fill('person');
  await jobs.showsCount('60 of 60 jobs');

  const inView = async () => (await jobs.cards()).filter(({ top }) => top > 180 && top < 800);
  await jobs.list.hover();
  await phone.page.mouse.wheel(0, 2000);
  await jobs.card('Person 19').waitFor();
  await settlesOn(() => phone.page.getByTestId('stuck-section').innerText(), 'NEXT 7 DAYS\n60');
  await jobs.card('Person 19').click({ trial: true });
  const before = await inView();

  for (const days of [-1, 0, 0]) {
    await backend.addJob({ recipientName: 'Person New', dueDate: dueIn(days) });
  }
  await backend.editJob(added[2], { assigneeId: null });
  await jobs.syncInBackground();
  await jobs.showsCount('62 of 62 jobs');
  await settlesOn(inView, before);

  await jobs.tab('Map').click();
  await jobs.map.waitFor();
  await jobs.tab('List').click();
  await settlesOn(inView, before);

  // A sync blocks taps for a moment, and Playwright scrolls to a card whose click it must retry.
  await phone.page.getByTestId('stuck-section').click({ trial: true });
  await jobs.card('Person 19').click();
  await backend.addJob({ recipientName: 'Person Newer', dueDate: dueIn(0) });
  await jobs.syncInBackground();
  await phone.button('Back').click();
  await jobs.showsCount('63 of 63 jobs');
  await settlesOn(inView, before);
  assert.equal(await jobs.search.inputValue(), 'person');

  await jobs.search.fill('person new');
  await settlesOn(async () => (await inView()).length, 4);
});

test('the first sync shows its progress, and the jobs that have come', async (t) => {
  const { backend, newPhone } = await setUpCompany(t);
  const invented = generateJobs({ count: 1200, assignees: [backend.server] });
  await storeInventedJobs(backend.context, backend.company.id, invented);
  const phone = await newPhone({ viewport: SMALL_PHONE });
  const jobs = jobsScreen(phone);

  const held = [];
  await phone.context.route('**/api/jobs*', (route) => held.push(route));
  await phone.signIn(backend.server);
  await phone.text('Getting your jobs', { exact: true }).waitFor();

  await settlesOn(() => held.length, 1);
  await held[0].continue();
  await jobs.showsCount('Getting your jobs · 25 so far');
  await phone.page.getByTestId('job-card').first().waitFor();

  await phone.context.unroute('**/api/jobs*');
  await phone.text(/^[\d,]+ of 1,200 jobs$/).waitFor();
});

test('jobs that are not on the map are counted there, and can be opened', async (t) => {
  const { backend, phoneOf } = await setUpCompany(t);
  await addSomeJobs(backend);
  const nowhere = { line1: 'PO Box 9', city: 'Nowhere', region: 'CA', postalCode: '00000' };
  const lost = await backend.addJob({ recipientName: 'Ida Lost', addresses: [nowhere] });
  const phone = await phoneOf(backend.server);
  const jobs = jobsScreen(phone);

  await jobs.tab('Map').click();
  await phone.button('1 not on the map').click();
  await jobs.lists(['Ida Lost']);
  await assertAccessible(phone.page);
  await jobs.card('Ida Lost').click();
  await phone.page.getByRole('heading', { name: lost.number }).waitFor();
});
