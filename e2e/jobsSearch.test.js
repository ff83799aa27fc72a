import assert from 'node:assert/strict';
import { test } from 'node:test';
import { assertAccessible } from './testing/accessibility.js';
import { setUpCompany } from './testing/fixtures.js';
import { jobsScreen, settlesOn } from './testing/jobsScreen.js';
import { addSomeJobs, dueIn, NAMES } from './testing/someJobs.js';

const [NUNEZ, OCONNOR, NOWAK, NGUYEN, REYES] = NAMES;

async function openJobs(t, role = 'server') {
  const { backend, phoneOf } = await setUpCompany(t);
  const added = await addSomeJobs(backend);
  const phone = await phoneOf(backend[role]);
  const jobs = jobsScreen(phone);
  await jobs.lists(NAMES);
  await phone.button(/^Synced /).waitFor();
  return { backend, added, phone, jobs };
}

test('check 8: Search and filter', async (t) => {
  const { phone, jobs } = await openJobs(t);
  await phone.button('Filters').click();
  await jobs.sheet.getByLabel('Postal code').fill('94110');
  await jobs.sheet.getByRole('checkbox', { name: 'Pending 2' }).click();
  await phone.button('Apply · 2 jobs').click();

  await jobs.lists([OCONNOR, NGUYEN]);
  await jobs.showsCount('2 of 5 jobs');
  assert.equal(await phone.page.getByTestId('filter-badge').innerText(), '2');

  await jobs.tab('Map').click();
  const pins = jobs.map.getByRole('button', { name: /Pending|In progress|Served/ });
  await settlesOn(
    async () => (await pins.evaluateAll((all) => all.map((pin) => pin.ariaLabel))).sort(),
    [`${OCONNOR}, Pending, 815 Capp St`, `${NGUYEN}, Pending, 1900 Folsom St`],
  );
  await assertAccessible(phone.page);
});

test('search answers each keystroke with no signal, and shows why a job matched', async (t) => {
  const { phone, jobs } = await openJobs(t);
  await phone.setOffline(true);
  await phone.text(/^Offline · last sync \d+:\d\d [AP]M$/).waitFor();
  const highlights = () =>
    phone.page.getByTestId('match').filter({ visible: true }).allInnerTexts();

  await jobs.search.pressSequentially('nunez maria');
  assert.equal(await jobs.search.inputValue(), 'nunez maria');
  await jobs.lists([NUNEZ]);
  await jobs.showsCount('1 of 5 jobs');
  assert.deepEqual(await highlights(), ['María', 'Núñez']);

  await jobs.search.fill('20270190');
  await jobs.lists([NOWAK]);
  assert.deepEqual(await highlights(), ['2027-0190']);

  await jobs.search.fill('payroll oconnor');
  await jobs.card(OCONNOR).getByText('subpoena for payroll records').waitFor();
  await phone.page.getByRole('checkbox', { name: 'Pending 1' }).waitFor();
  await assertAccessible(phone.page);

  await jobs.search.fill('folsom');
  await jobs.lists([NUNEZ, NGUYEN]);
  assert.deepEqual(await highlights(), ['Folsom', 'Folsom']);

  await jobs.search.fill('harbor');
  await jobs.card(NGUYEN).getByText('Client: Harbor Legal').waitFor();

  await jobs.search.fill('29th,10001');
  await jobs.lists([OCONNOR]);
  await jobs.card(OCONNOR).getByText('9 W 29th St, 10001 · +1 address').waitFor();

  await jobs.search.fill('(*[\\');
  await jobs.lists(NAMES);
  await phone.button('Clear search').click();
  assert.equal(await jobs.search.inputValue(), '');
});

test('with no match there are close matches, and one tap to clear', async (t) => {
  const { phone, jobs } = await openJobs(t);

  await jobs.search.fill('nunex');
  await jobs.showsSections(['CLOSE MATCHES']);
  await jobs.lists([NUNEZ]);
  await jobs.showsCount('0 of 5 jobs');

  await phone.page.getByRole('button', { name: 'Show all jobs' }).click();
  await phone.page.getByRole('checkbox', { name: 'Pending 3' }).click();
  await jobs.search.fill('zzz');
  await jobs.tab('Map').click();
  await phone.text('No matches for “zzz”').waitFor();
  await assertAccessible(phone.page);
  await phone.button('Clear search and filters').click();
  await jobs.showsCount('5 jobs');
  await jobs.map.waitFor();
});

test('status chips toggle, and combine with OR', async (t) => {
  const { phone, jobs } = await openJobs(t);
  const chip = (name) => phone.page.getByRole('checkbox', { name });
  await chip('In progress 1').click();
  await jobs.lists([NUNEZ]);
  await chip('Served 1').click();
  await jobs.lists([NUNEZ, REYES]);
  await chip('In progress 1').click();
  await jobs.lists([REYES]);
  assert.equal(await chip('Served 1').isChecked(), true);
});

test('the sheet counts ahead, explains a reversed range, and resets', async (t) => {
  const { phone, jobs } = await openJobs(t);
  const field = (name) => jobs.sheet.getByLabel(name, { exact: true });
  await phone.button('Filters').click();
  await assertAccessible(phone.page);
  assert.equal(await phone.button('Assignee: Anyone').count(), 0);

  await jobs.sheet.getByRole('checkbox', { name: 'Next 7 days' }).click();
  await phone.button('Apply · 2 jobs').waitFor();

  await field('Due from').fill(dueIn(0));
  await field('Due to').fill(dueIn(-1));
  await phone.text('Must not be before Due from').waitFor();
  await field('Min attempts').fill('3');
  await field('Max attempts').fill('2');
  await phone.text('Must not be below Min attempts').waitFor();
  assert.equal(await phone.button('Apply').isDisabled(), true);

  await field('Min attempts').fill('0');
  await field('Due to').fill(dueIn(20));
  await jobs.sheet.getByRole('checkbox', { name: 'Next 7 days' }).click();
  await phone.button('Apply · 3 jobs').waitFor();
  await phone.button('Service type: Any').click();
  await jobs.sheet.getByRole('radio', { name: 'Summons' }).click();
  await field('Job number').fill('0203');
  await phone.button('Apply · 1 job').click();
  await jobs.lists([NGUYEN]);

  await phone.button('Remove filter: Number: 0203').click();
  await jobs.lists([NOWAK, NGUYEN]);

  await phone.button('Filters').click();
  await field('Postal code').fill('10001');
  await phone.button('Close').click();
  await jobs.lists([NOWAK, NGUYEN]);

  await phone.button('Filters').click();
  await phone.button('Reset').click();
  await phone.button('Apply · 5 jobs').click();
  await jobs.showsCount('5 jobs');
});

test('an admin sees assignees, and filters by them', async (t) => {
  const { backend, added, phone, jobs } = await openJobs(t, 'admin');
  await backend.editJob(added[2], { assigneeId: null });
  await jobs.syncInBackground();
  await jobs.card(NOWAK).getByText('Unassigned').waitFor();

  await phone.button('Filters').click();
  await phone.button('Assignee: Anyone').click();
  await jobs.sheet.getByRole('radio', { name: 'Sam Server' }).click();
  await phone.button('Apply · 4 jobs').waitFor();
  await phone.button('Assignee: Sam Server').click();
  await jobs.sheet.getByRole('radio', { name: 'Unassigned' }).click();
  await phone.button('Apply · 1 job').click();
  await jobs.lists([NOWAK]);
});

test('filters and the view survive a restart with no backend, and the search does not', async (t) => {
  const { phone, jobs } = await openJobs(t);
  await phone.page.getByRole('checkbox', { name: 'Pending 3' }).click();
  await jobs.search.fill('nowak');
  await jobs.tab('Map').click();
  await jobs.map.getByRole('button', { name: NOWAK }).waitFor();

  phone.expectFault(/ERR_FAILED/);
  await phone.context.route('**/api/**', (route) => route.abort());
  await phone.restart();
  await jobs.map.waitFor();
  await jobs.showsCount('3 of 5 jobs');
  await jobs.tab('List').click();
  await jobs.lists([OCONNOR, NOWAK, NGUYEN]);
});

test('a filter never widens another, and never matches everything in silence', async (t) => {
  const { backend, phone, jobs } = await openJobs(t);
  await backend.addJob({ recipientName: 'Lou Lower', serviceType: 'summons', dueDate: dueIn(30) });
  await jobs.syncInBackground();
  await jobs.showsCount('6 jobs');
  const field = (name) => jobs.sheet.getByLabel(name, { exact: true });
  await phone.button('Filters').click();

  await jobs.sheet.getByRole('checkbox', { name: 'Overdue' }).click();
  await field('Due from').fill(dueIn(-40));
  await phone.button('Apply · 1 job').waitFor();
  await field('Due from').fill(dueIn(-1));
  await phone.button('Apply · 0 jobs').waitFor();
  await phone.button('Reset').click();

  await field('Postal code').fill('-');
  await phone.text(/^Enter a code such as/).waitFor();
  await field('Job number').fill('#');
  await phone.text('Enter some of its letters or digits').waitFor();
  await field('Job number').fill('');
  await field('Postal code').fill('94110');
  await phone.button('Apply · 5 jobs').waitFor();
  await field('Postal code').fill('94110, 10001');
  await phone.button('Apply · 6 jobs').waitFor();

  await phone.button('Service type: Any').click();
  await jobs.sheet.getByRole('radio', { name: /^summons$/i }).click();
  await phone.button('Apply · 5 jobs').waitFor();
});
