import assert from 'node:assert/strict';
import { test } from 'node:test';
import { changeJobs } from '../server/jobs/changes.js';
import { createJobs } from '../server/jobs/create.js';
import { jobFields } from '../server/testing/backend.js';
import { setUpCompany } from './testing/fixtures.js';
import { jobsScreen } from './testing/jobsScreen.js';

test('a job too old for the phone is found online, and opens with its documents', async (t) => {
  const { backend, phoneOf } = await setUpCompany(t);
  const { context, company, admin } = backend;
  const closedOn = (dueDate, fields) => ({ status: 'non_served', dueDate, ...fields });
  const old = await backend.addJob(closedOn('2020-01-06', { recipientName: "Ida O'Connor" }));
  await backend.addDocument(old);
  const later = Array.from({ length: 2030 }, () => jobFields(closedOn('2021-01-06')));
  await changeJobs(context, company.id, (change) => createJobs(change, later));
  await backend.addJob();
  const phone = await phoneOf(admin);
  const { page, text, button } = phone;
  const screen = jobsScreen(phone);
  await page.getByRole('button', { name: /^Synced / }).waitFor();
  assert.equal(await button('Search older jobs').count(), 0);

  await screen.search.fill('oconnor');
  await phone.setOffline(true);
  await text('Jobs that are not on this phone need a connection.').waitFor();
  await button('Search older jobs').click();
  await text('Couldn’t search').waitFor();
  await phone.setOffline(false);
  await screen.lists(["Ida O'Connor"]);

  await screen.card("Ida O'Connor").click();
  await page.getByRole('heading', { name: old.number }).waitFor();
  await text('Summons.pdf').waitFor();
  await page.getByRole('button', { name: 'Share', exact: true }).waitFor();

  await button('Back').click();
  await page.getByRole('heading', { name: 'Older jobs' }).waitFor();
  await button('Back').click();
  // Once it has been opened, the phone finds it too, and the online search still does.
  await screen.tab('Map').click();
  await screen.map.waitFor();
  await button('Search older jobs').click();
  await page.getByRole('heading', { name: 'Older jobs' }).waitFor();
  await screen.lists(["Ida O'Connor"]);

  await phone.restart();
  await screen.search.fill('nobody at all');
  await button('Search older jobs').click();
  await text('No matches at the office').waitFor();
});
