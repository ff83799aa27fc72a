import assert from 'node:assert/strict';
import { readFile } from 'node:fs/promises';
import { test } from 'node:test';
import { strFromU8, unzipSync } from 'fflate';
import { removeUser } from '../server/jobs/removeUser.js';
import { assertAccessible } from './testing/accessibility.js';
import { atTheDoor } from './testing/atTheDoor.js';
import { setUpCompany } from './testing/fixtures.js';

test('a session survives a reload, and signing out revokes it', async (t) => {
  const { backend, phoneOf } = await setUpCompany(t);
  const job = await backend.addJob();
  const phone = await phoneOf(backend.server);

  const [request] = await Promise.all([phone.page.waitForRequest(/\/api\/jobs/), phone.restart()]);
  const token = request.headers().authorization.replace('Bearer ', '');
  await phone.text(job.recipientName).waitFor();

  await phone.openFromDrawer('Sign out');
  await Promise.all([
    phone.page.waitForResponse(/\/api\/sign-out/),
    phone.page.getByRole('alertdialog').getByRole('button', { name: 'Sign out' }).click(),
  ]);
  await phone.button('Sign in').waitFor();
  await assertAccessible(phone.page);
  assert.equal((await backend.call({ token }, 'GET', '/api/me')).status, 401);
});

test('signing out reaches every tab, even with no signal', async (t) => {
  const { backend, phoneOf } = await setUpCompany(t);
  const job = await backend.addJob();
  const phone = await phoneOf(backend.server);
  const other = await phone.context.newPage();
  await other.goto(backend.url);
  await other.getByText(job.recipientName).waitFor();

  await phone.setOffline(true);
  await phone.openFromDrawer('Sign out');
  await phone.page.getByRole('alertdialog').getByRole('button', { name: 'Sign out' }).click();
  await other.getByRole('button', { name: 'Sign in' }).waitFor();
  assert.equal(await other.getByText(job.recipientName).count(), 0);
});

test('a user with no company is told to ask their admin', async (t) => {
  const { backend, newPhone } = await setUpCompany(t);
  const phone = await newPhone();
  phone.expectFault(/status of 403/);
  await phone.signIn(await backend.addUser({ companyId: null }));

  await phone.text('Ask your admin for access').waitFor();
  await phone.button('Check again').click();
  await phone.text('You don’t have access yet.').waitFor();
  await assertAccessible(phone.page);
});

test('signing out counts unsent work, and a removed user can export it', async (t) => {
  const { backend, phoneOf } = await setUpCompany(t);
  const job = await backend.addJob();
  const phone = await phoneOf(backend.server);
  const { page, button, text } = phone;
  const door = atTheDoor(phone);
  await text(job.recipientName).waitFor();
  await phone.setOffline(true);
  await door.record(job);
  await button('Record attempt').click();
  await door.takePhotos(2);
  await door.field('Notes').fill('Dog in the yard');
  await button('Close').click();
  await button('Keep draft').click();
  await button('Back').click();

  await phone.openFromDrawer('Sign out');
  await text(/1 attempt is not sent yet.*1 draft is not saved yet/s).waitFor();
  await page.getByRole('alertdialog').getByRole('button', { name: 'Sign out' }).click();
  await removeUser(backend.context, backend.server);
  phone.expectFault(/status of 403|status of 401.*sign-out/);
  await phone.setOffline(false);
  await phone.signIn(backend.server);

  async function exported(kind) {
    const [download] = await Promise.all([page.waitForEvent('download'), door.row(kind).click()]);
    const { 'attempt.json': facts, ...photos } = unzipSync(await readFile(await download.path()));
    return { ...JSON.parse(strFromU8(facts)), files: Object.keys(photos).length };
  }
  const attempt = await exported('Not served');
  assert.deepEqual([attempt.outcome, attempt.files], ['not_served', 1]);
  const draft = await exported('Draft, not saved');
  assert.deepEqual([draft.draft, draft.notes, draft.files], [true, 'Dog in the yard', 2]);
  await assertAccessible(page);
});

test('only an admin has Offers in the drawer', async (t) => {
  const { backend, phoneOf } = await setUpCompany(t);
  const entries = async (user) => {
    const phone = await phoneOf(user);
    await phone.button('Menu').click();
    await phone.button('Sign out').waitFor();
    const names = await phone.page.getByRole('navigation').getByRole('button').allInnerTexts();
    return names.map((name) => name.split('\n').at(-1));
  };
  assert.deepEqual(await entries(backend.server), ['Jobs', 'Route', 'Settings', 'Sign out']);
  assert.deepEqual(await entries(backend.admin), [
    'Jobs',
    'Route',
    'Offers',
    'Settings',
    'New job',
    'Sign out',
  ]);
});

test('Job detail and Settings pass axe', async (t) => {
  const { backend, phoneOf } = await setUpCompany(t);
  const job = await backend.addJob();
  await backend.addAttempt(backend.server, job);
  await backend.addDocument(job);
  const phone = await phoneOf(backend.admin);

  await phone.text(job.recipientName).click();
  await phone.text('Summons.pdf').waitFor();
  await assertAccessible(phone.page);

  await phone.button('Back').click();
  await phone.openFromDrawer('Settings');
  await phone.button('Sync now').waitFor();
  await assertAccessible(phone.page);
});
