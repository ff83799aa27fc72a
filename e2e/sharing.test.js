import assert from 'node:assert/strict';
import { test } from 'node:test';
import { markRestored } from '../server/jobs/changes.js';
import { addShare } from '../server/sharing/testing/shares.js';
import { assertAccessible } from './testing/accessibility.js';
import { setUpMailingCompany } from './testing/mail.js';

const CLIENT = 'docket@okafor.example';
const LEE = 'lee@swift.example';

const tick = ({ page }, name) => page.getByRole('checkbox', { name }).click();

async function phoneOnJob(phoneOf, user, job) {
  const phone = await phoneOf(user);
  await phone.openJob(job);
  return phone;
}

test('a share mails a link to a page that shows only what was ticked', async (t) => {
  const { backend, phoneOf, mailTo } = await setUpMailingCompany(t);
  const job = await backend.addJob({ instructions: 'Gate code 4471' });
  await backend.addAttempt(backend.server, job, { notes: 'Lights on', photos: 2 });
  await backend.addAttempt(backend.server, job, { outcome: 'bad_address', notes: 'Moved away' });
  const phone = await phoneOnJob(phoneOf, backend.server, job);
  await phone.button('Share').click();

  await phone.button('Send').click();
  await phone.text('Choose at least one recipient').waitFor();
  const typed = phone.page.getByRole('textbox', { name: 'Email address' });
  await typed.fill('lee@swift');
  await phone.button('Add').click();
  await phone.text('Enter a valid email address').first().waitFor();
  await typed.fill('Lee@swift.example');
  await phone.button('Add').click();
  for (const name of ['Ada Okafor', 'Alex Admin', 'Not served', 'Photos']) await tick(phone, name);
  await assertAccessible(phone.page);
  await phone.button('Send').click();
  await phone.text('Sent', { exact: true }).nth(2).waitFor();

  for (const email of [CLIENT, backend.admin.email]) assert.equal((await mailTo(email)).length, 1);
  const page = await phone.context.newPage();
  await page.goto(/^http\S+$/m.exec((await mailTo(LEE))[0].text)[0]);
  const words = await page.getByRole('main').innerText();
  assert.match(words, /Maria Núñez.*Lights on/s);
  assert.doesNotMatch(words, /4471|Moved away/);
  const photos = page.getByRole('img', { name: /^Photo/ });
  assert.equal(await photos.count(), 2);
  await photos.last().scrollIntoViewIfNeeded();
  await photos.last().evaluate((image) => image.decode());
  await assertAccessible(page);
});

test('a share whose reply is lost keeps its choices, and mails once', async (t) => {
  const { backend, phoneOf, mailTo } = await setUpMailingCompany(t);
  const job = await backend.addJob();
  const phone = await phoneOnJob(phoneOf, backend.server, job);
  await phone.button('Share').click();
  await tick(phone, 'Ada Okafor');
  phone.expectFault(/ERR_FAILED/);
  const loseReply = (route) => route.fetch().then(() => route.abort());
  await phone.page.route('**/api/shares', loseReply, { times: 1 });
  await phone.button('Send').click();
  await phone.text('No connection').waitFor();

  await phone.button('Send').click();
  await phone.text('Sent', { exact: true }).waitFor();
  assert.equal((await mailTo(CLIENT)).length, 1);
});

test('Job detail lists a share, to copy, resend after a failure, and withdraw', async (t) => {
  const { backend, phoneOf, smtp, mailTo } = await setUpMailingCompany(t);
  const job = await backend.addJob();
  smtp.refusals.set(LEE, 550);
  const share = await addShare(backend, job, { recipients: [CLIENT, LEE] });
  await mailTo(LEE);
  const phone = await phoneOnJob(phoneOf, backend.server, job);
  await phone.text('Failed', { exact: true }).waitFor();
  await assertAccessible(phone.page);
  await phone.context.grantPermissions(['clipboard-read', 'clipboard-write']);
  await phone.button('Copy link').click();
  await phone.text('Link copied').waitFor();
  assert.equal(await phone.page.evaluate(() => navigator.clipboard.readText()), share.url);

  async function resend() {
    await phone.button('Resend').click();
    await phone.button('Mail it').click();
  }
  smtp.refusals.clear();
  await phone.setOffline(true);
  await resend();
  await phone.text('No connection').waitFor();
  await phone.setOffline(false);
  await phone.text('No connection').waitFor({ state: 'hidden' });
  await resend();
  await phone.text('Sent', { exact: true }).nth(1).waitFor();
  assert.deepEqual([(await mailTo(CLIENT)).length, (await mailTo(LEE)).length], [1, 1]);

  await phone.button('Withdraw').click();
  await phone.button('Withdraw link').click();
  await phone.text(`Withdrawn. It was for ${CLIENT}, ${LEE}`).waitFor();
  assert.equal((await backend.call(null, 'GET', share.path)).status, 410);
});

test('a failed notice shows Resend, which mails only the contact that was refused', async (t) => {
  const { backend, phoneOf, smtp, mailTo } = await setUpMailingCompany(t);
  const contacts = [{ email: CLIENT }, { email: LEE }];
  const job = await backend.addJob({ client: { name: 'Okafor Law Group', contacts } });
  smtp.refusals.set(LEE, 550);
  await backend.addAttempt(backend.server, job, { notifyClient: true });
  const phone = await phoneOnJob(phoneOf, backend.server, job);
  await phone.page.getByRole('button', { name: /Not served/ }).click();
  await phone.text('Failed', { exact: true }).waitFor();

  smtp.refusals.clear();
  await phone.button('Resend').click();
  await phone
    .text(/^Sent · /)
    .nth(1)
    .waitFor();
  assert.equal(await phone.button('Resend').count(), 0);
  assert.deepEqual([(await mailTo(CLIENT)).length, (await mailTo(LEE)).length], [1, 1]);
});

test('after a lost reply, a corrected address shows both links', async (t) => {
  const { backend, phoneOf } = await setUpMailingCompany(t);
  const phone = await phoneOnJob(phoneOf, backend.server, await backend.addJob());
  const typed = phone.page.getByRole('textbox', { name: 'Email address' });
  await phone.button('Share').click();
  phone.expectFault(/ERR_FAILED/);
  const loseReply = (route) => route.fetch().then(() => route.abort());
  await phone.page.route('**/api/shares', loseReply, { times: 1 });
  await typed.fill('lea@swift.example');
  await phone.button('Send').click();
  await phone.text('a link may have gone to lea@swift.example').waitFor();

  await typed.fill(LEE);
  await phone.button('Send').click();
  await phone.text('An earlier try went out too').waitFor();
  await phone.text(LEE, { exact: true }).waitFor();
  await phone.button('Withdraw').last().click();
  await phone.button('Withdraw link').click();
  await phone.text('Withdrawn. It was for lea@swift.example').waitFor();
});

test('a link that is withdrawn while sync fails shows as withdrawn, also after a restart', async (t) => {
  const { backend, phoneOf } = await setUpMailingCompany(t);
  const job = await backend.addJob();
  await addShare(backend, job, { recipients: [CLIENT, LEE] });
  const phone = await phoneOnJob(phoneOf, backend.server, job);
  phone.expectFault(/status of 500/);
  await phone.page.route(/\/api\/jobs(\?|$)/, (route) => route.fulfill({ status: 500 }));
  await phone.button('Withdraw').click();
  await phone.text(`It stops working for ${CLIENT}, ${LEE}`).waitFor();
  await phone.button('Withdraw link').click();
  await phone.text('Withdrawn. It was for').waitFor();
  await phone.page.reload();
  await phone.text('Withdrawn. It was for').waitFor();
});

test('after a restore a link shows as paused, and Resend opens it', async (t) => {
  const { backend, phoneOf } = await setUpMailingCompany(t);
  const job = await backend.addJob();
  const share = await addShare(backend, job);
  await markRestored(backend.context);
  const phone = await phoneOnJob(phoneOf, backend.server, job);
  await phone.text(/^Paused/).waitFor();
  assert.equal(await phone.text('Anyone with the link').count(), 0);
  await phone.button('Resend').click();
  await phone.button('Mail it').click();
  await phone.text('Anyone with the link').waitFor();
  assert.equal((await backend.call(null, 'GET', share.path)).status, 200);
});
