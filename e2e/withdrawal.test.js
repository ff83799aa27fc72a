import assert from 'node:assert/strict';
import { test } from 'node:test';
import { TZDate } from '@date-fns/tz';
import { localStamp } from '#domain/dates.js';
import { ADDRESS } from '../server/testing/backend.js';
import { makePhoto } from '../server/testing/photos.js';
import { assertAccessible } from './testing/accessibility.js';
import { atTheDoor, shareAttempt, storedJob } from './testing/atTheDoor.js';
import { setUpCompany } from './testing/fixtures.js';
import { setUpMailingCompany } from './testing/mail.js';

const SERVED = { outcome: 'served', personServed: 'Maria Núñez', manner: 'personal' };

test('a wrong service is withdrawn offline, survives a restart, and is put right everywhere', async (t) => {
  const { backend, phoneOf, mailTo } = await setUpMailingCompany(t);
  const job = await backend.addJob();
  const attempt = await backend.addAttempt(backend.server, job, { ...SERVED, notifyClient: true });
  const readShare = await shareAttempt(backend, attempt);
  const phone = await phoneOf(backend.server);
  const door = atTheDoor(phone);
  await phone.openJob(job);
  await door.row('Verified').click();

  // The app's own files still load, so that it can restart with no backend.
  phone.expectFault(/ERR_INTERNET_DISCONNECTED/);
  await phone.page.route('**/api/**', (route) => route.abort('internetdisconnected'));
  await phone.button('Entered in error').click();
  await phone.text('The job goes back to Pending.').waitFor();
  await phone.button('Withdraw attempt').click();
  await phone.text('Say what was wrong').waitFor();
  await phone.button('Wrong job').click();
  await assertAccessible(phone.page);
  await phone.button('Withdraw attempt').click();
  const record = await phone.text(/^Withdrawn by Sam Server, .*: Wrong job$/).elementHandle();
  await phone.page.waitForFunction((text) => text.getBoundingClientRect().top > 56, record);
  assert.equal(await phone.button('Entered in error').count(), 0);

  await phone.restart();
  await phone.openJob(job);
  await phone.text('Pending', { exact: true }).waitFor();
  const row = door.row('Waiting to upload the withdrawal');
  const lineOf = (text) => getComputedStyle(text).textDecorationLine;
  assert.equal(await row.getByText('Served').evaluate(lineOf), 'line-through');
  assert.equal((await backend.getJob(job)).status, 'served');

  await phone.page.unroute('**/api/**');
  await phone.restart();
  const stored = await storedJob(backend, job, ({ status }) => status === 'pending');
  assert.equal(stored.attempts[0].withdrawal.reason, 'Wrong job');
  const mails = await mailTo(job.client.contacts[0].email);
  assert.deepEqual(
    mails.map(({ subject }) => subject.split(':')[0]),
    ['Served', 'Correction'],
  );
  assert.match(await readShare(), /has been withdrawn/);
});

test('Job detail says where and when each attempt was made, and shows no empty panel', async (t) => {
  const { backend, phoneOf } = await setUpCompany(t);
  const { server } = backend;
  const bare = await backend.addJob({ client: null });
  const job = await backend.addJob();
  const attemptedAt = '2021-01-05T19:12:00-06:00';
  await backend.addAttempt(server, job, {
    attemptedAt,
    timeZone: 'America/Chicago',
    notes: 'No answer.\nLights on.',
  });
  const moved = await backend.editJob(job, { addresses: [{ ...ADDRESS, line1: '815 Capp St' }] });
  await backend.addAttempt(server, moved, {
    outcome: 'other',
    attemptedAt: TZDate.tz('America/Los_Angeles').toISOString(),
  });
  const phone = await phoneOf(server);
  const door = atTheDoor(phone);

  await phone.openJob(bare);
  const panels = await phone.page.getByRole('heading', { level: 2 }).allTextContents();
  assert.deepEqual(
    panels.filter((title) => /Attempts|Client|Attachments|Details/.test(title)),
    ['Details'],
  );
  await phone.button('Back').click();

  await phone.openJob(job);
  assert.match(
    await door.row('Not served').innerText(),
    /7:12 PM CST[^]*2400 Folsom St[^]*No answer\.$/,
  );
  assert.doesNotMatch(await door.row('Other').innerText(), /Capp|Synced|UTC/);

  await door.row('Other').click();
  await phone.button('Edit notes').click();
  await door.field('Notes').fill('Spoke to neighbor');
  await phone.button('Cancel').click();
  await phone.button('Keep editing').click();
  assert.equal(await door.field('Notes').inputValue(), 'Spoke to neighbor');
  await phone.button('Cancel').click();
  await phone.button('Discard').click();
  await phone.text('No notes.').waitFor();
});

test('offline, withdrawing one attempt of a visit offers the others, and Unsent says Withdrawn', async (t) => {
  const { backend, phoneOf } = await setUpCompany(t);
  const attemptedAt = localStamp(Date.now() - 1000);
  const jobs = [];
  for (const recipientName of ['Ana Ruiz', 'Ben Ruiz', 'Cy Ruiz', 'Other Visit']) {
    const job = await backend.addJob({ recipientName });
    await backend.addAttempt(backend.server, job, jobs.length < 3 ? { attemptedAt } : {});
    jobs.push(job);
  }
  const phone = await phoneOf(backend.server);
  const door = atTheDoor(phone);
  await phone.openJob(jobs[0]);
  await door.row('Verified').click();
  await phone.button('Entered in error').click();
  await phone.button('Wrong outcome').click();
  await phone.setOffline(true);
  const others = phone.page.getByRole('checkbox', { name: /^Also withdraw/ });
  assert.equal(await others.count(), 2);
  await others.filter({ hasText: 'Ben Ruiz' }).click();
  await assertAccessible(phone.page);
  await phone.button('Withdraw 2 attempts').click();
  await phone.text(/^Withdrawn by/).waitFor();

  await phone.button('Back').click();
  await phone.button('Back').click();
  await phone.page.getByRole('button', { name: /Show unsent/ }).click();
  for (const name of ['Ana', 'Ben'])
    await door.row(new RegExp(`${name} Ruiz.*Withdrawn · `)).waitFor();
  await phone.setOffline(false);
  await phone.text('Everything is synced').waitFor();
  const stored = await Promise.all(jobs.map((job) => backend.getJob(job)));
  assert.deepEqual(
    stored.map(({ attemptCount }) => attemptCount),
    [0, 0, 1, 1],
  );
});

test('a corrected attempt and its correction lead to each other, and only the author can correct', async (t) => {
  const { backend, phoneOf } = await setUpCompany(t);
  const job = await backend.addJob();
  const visit = { photos: [await makePhoto()], attemptedAt: localStamp(Date.now() - 1000) };
  const { id } = await backend.addAttempt(backend.server, job, visit);
  const correction = {
    ...SERVED,
    manner: 'posted',
    corrects: id,
    correctedAt: localStamp(Date.now()),
  };
  await backend.addAttempt(backend.server, job, { ...visit, ...correction });

  for (const [user, corrects] of [
    [backend.server, 1],
    [backend.admin, 0],
  ]) {
    const phone = await phoneOf(user);
    await phone.openJob(job);
    await atTheDoor(phone).row('Corrected').click();
    await phone.text('The correction says: Service by posting, at 2400 Folsom St').waitFor();
    assert.equal(await phone.button('Correct').count(), 0);
    await phone.button('Show correction').click();
    await phone.text('a withdrawn entry that said: Not served').waitFor();
    await phone.button('Entered in error').waitFor();
    assert.deepEqual(
      [await phone.button('Correct').count(), await phone.text('Person served').count()],
      [corrects, 0],
    );
  }
});
