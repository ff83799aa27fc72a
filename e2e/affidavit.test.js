import assert from 'node:assert/strict';
import { test } from 'node:test';
import sharp from 'sharp';
import { photoPages } from '../app/src/services/pdf/testing/poppler.js';
import { grainyPhoto } from '../app/src/services/pdf/testing/samples.js';
import { assertAccessible } from './testing/accessibility.js';
import { editDetails, setUpServedJob } from './testing/affidavits.js';
import { attachmentRow, drawSignature, pdfPages, signAndReturn } from './testing/documents.js';

test('check 9: Signing', async (t) => {
  const { openPhone, affidavits, mailTo, fetchFile } = await setUpServedJob(t);
  const phone = await openPhone();
  const loaded = await phone.page.evaluate(() =>
    performance.getEntriesByType('resource').map(({ name }) => name),
  );
  assert.doesNotMatch(loaded.join(' '), /affidavit|pdf|skia|canvaskit/i);

  await phone.button('Sign affidavit').click();
  await pdfPages(phone).getByText('AFFIDAVIT OF SERVICE', { exact: true }).waitFor();
  await assertAccessible(phone.page);
  await phone.button('Sign').click();
  await phone.text('Papers: Summons and complaint').waitFor();
  assert.deepEqual(await affidavits(), []);
  await phone.button('Confirm').click();

  await phone.text('Send it to Ada Okafor?').waitFor();
  await assertAccessible(phone.page);
  await phone.button('Send to client').click();
  await phone.button('Send').click();
  await phone.text('Sent', { exact: true }).waitFor();
  await phone.button('Done').click();
  await attachmentRow(phone, 'Signed affidavit.*Sam Server').click();
  await pdfPages(phone).getByText('penalty of perjury').waitFor();

  const [{ bytes, text }, ...others] = await affidavits();
  assert.match(text, /on Nguyễn Thị Hồng by personal delivery.*Executed on .* Sam Server/);
  assert.deepEqual([photoPages(bytes), others], [[2], []]);
  const [mail] = await mailTo('docket@okafor.example');
  const page = await fetchFile(/\/share\/\S+/.exec(mail.text)[0]);
  assert.deepEqual(await fetchFile(/href="(\S+affidavits\S+)"/.exec(page)[1]), bytes);
});

test('a first affidavit asks for a signature, and takes all that the signer adds', async (t) => {
  const { openPhone, affidavits, fetchFile } = await setUpServedJob(t, {
    signed: false,
    attempt: { manner: null, photos: 2, attemptedAt: '2026-03-01T10:20:00-08:00' },
  });
  const phone = await openPhone();
  const { page } = phone;
  const field = (name) => page.getByRole('textbox', { name, exact: true });
  async function choose(label, name) {
    await page.getByRole('button', { name: new RegExp(`^${label}`) }).click();
    await page.getByRole('radio', { name }).click();
  }

  await phone.button('Back').click();
  await phone.openFromDrawer('Settings');
  await phone.button('Address, phone and license').click();
  await field('Business address').fill('55 Post St');
  await field('Phone').fill('415-555-0142');
  await field('License number').fill('SF 418');
  await assertAccessible(page);
  await phone.button('Save').click();
  await phone.text('SF 418', { exact: true }).waitFor();
  await phone.openFromDrawer('Jobs');
  await page.getByTestId('job-card').click();

  await phone.button('Sign affidavit').click();
  await phone.button('Draw signature').click();
  await drawSignature(phone);
  await phone.button('Clear').click();
  await phone.button('Save').click();
  await phone.text('Draw your signature first').waitFor();
  await assertAccessible(page);
  await drawSignature(phone);
  await phone.button('Save').click();
  await phone.text('Left blank: manner of service').waitFor();
  const { width, height } = await sharp(await fetchFile('/api/signature')).metadata();
  assert.deepEqual([width, height], [600, 200]);

  await editDetails(phone, { 'Further statement': 'She lives there.' }, async () => {
    await choose('Manner of service', 'Substitute');
    await field('Relationship or title').fill('Sister');
    await page.getByRole('checkbox', { name: /^Photo 2/ }).click();
    await choose('State law', 'United States');
    await page.getByRole('switch', { name: /notary/ }).click();
  });
  await phone.text('usually needs a mailing').waitFor();
  await editDetails(phone, {}, () => page.getByRole('switch', { name: /mailed/ }).click());
  await phone.text('Choose the date of the mailing').first().waitFor();
  await page.getByLabel('Date mailed').fill('2999-01-01');
  await phone.text('still to come').first().waitFor();
  await assertAccessible(page);
  await page.getByLabel('Date mailed').fill('2025-03-02');
  await phone.text('more than 20 days before').first().waitFor();
  await page.getByLabel('Date mailed').fill('2026-03-02');
  await phone.button('Show preview').click();
  await signAndReturn(phone);

  const [{ bytes, text }] = await affidavits();
  assert.match(
    text,
    /Maria Núñez \(relationship: Sister\).*March 2, 2026, I mailed .* 2400 Folsom/,
  );
  assert.match(text, /She lives there\..*§ 1746.*55 Post St 415-555-0142 · License No\. SF 418/);
  assert.match(text, /Notary Public/);
  assert.deepEqual(photoPages(bytes), [2, 3]);
});

test('30 attempts with their photos make a PDF under 10 MB, and Edit details interrupts it', async (t) => {
  const photos = [await grainyPhoto({ width: 1600, height: 1200, quality: 45 })];
  const { openPhone, affidavits } = await setUpServedJob(t, {
    earlier: Array.from({ length: 29 }, () => ({ photos, notes: 'No answer. '.repeat(20) })),
    attempt: { photos },
  });
  const phone = await openPhone();
  const { page } = phone;
  const isPhoto = (request) => request.url().endsWith('/exhibit');
  await page.route('**/exhibit', () => {}, { times: 1 });
  await Promise.all([page.waitForRequest(isPhoto), phone.button('Sign affidavit').click()]);
  await phone.text(/^Adding photo \d+ of 30/).waitFor();
  await Promise.all([page.waitForEvent('requestfailed', isPhoto), editDetails(phone, {})]);
  await phone.text(/^Page 1 of/).waitFor({ timeout: 300_000 });
  await signAndReturn(phone);

  const [{ bytes, text }] = await affidavits();
  assert.match(text, /I made the following 30 attempts/);
  assert.equal(photoPages(bytes).length, 30);
  assert.ok(bytes.length < 10_000_000, `${bytes.length} bytes`);
});

// At one end of the day or the other, each of these zones is on another date than UTC.
for (const [timezoneId, offset] of [
  ['America/Los_Angeles', '-08:00'],
  ['Pacific/Auckland', '+13:00'],
]) {
  test(`each affidavit bears the signer’s own date and time in ${timezoneId}`, async (t) => {
    const attempt = { attemptedAt: '2027-01-04T23:30:00.000-06:00', timeZone: 'America/Chicago' };
    const { backend, job, openPhone, affidavits } = await setUpServedJob(t, { attempt });
    const phone = await openPhone({ timezoneId });

    for (const clock of ['00:30', '23:30']) {
      await phone.page.clock.setFixedTime(`2027-01-06T${clock}${offset}`);
      await phone.button('Sign affidavit').click();
      await signAndReturn(phone);
    }
    await attachmentRow(
      phone,
      'Signed affidavit of service, Wed, Jan 6 · 12:30 AM, Sam Server',
    ).waitFor();
    await attachmentRow(
      phone,
      'Signed affidavit of service, Latest, Wed, Jan 6 · 11:30 PM',
    ).waitFor();

    const names = (await backend.getJob(job)).attachments.map(({ fileName }) => fileName);
    assert.deepEqual(
      names.slice(-2),
      ['0030', '2330'].map((time) => `Affidavit of Service ${job.number} 2027-01-06 ${time}.pdf`),
    );
    for (const { text } of await affidavits()) {
      assert.match(text, /January 4, 2027, at 11:30 PM CST.*Executed on January 6, 2027\./);
    }
  });
}
