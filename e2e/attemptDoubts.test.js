import assert from 'node:assert/strict';
import { test } from 'node:test';
import { ADDRESS } from '../server/testing/backend.js';
import { atTheDoor, northOf, storedJob } from './testing/atTheDoor.js';
import { setUpCompany } from './testing/fixtures.js';

async function arrive(t, meters, jobFields) {
  const { backend, phoneOf } = await setUpCompany(t);
  const job = await backend.addJob(jobFields);
  const permissions = ['camera', 'clipboard-read', 'clipboard-write'];
  const phone = await phoneOf(backend.server, { permissions });
  await phone.standAt(northOf(ADDRESS, meters));
  return { backend, job, phone, door: atTheDoor(phone) };
}

async function keepDraft(phone) {
  await phone.button('Close').click();
  await phone.button('Keep draft').click();
}

test('Save asks once, and names the job, when it is far away or already served', async (t) => {
  const { backend, job, phone, door } = await arrive(t, 14_484);
  const question = phone.page.getByRole('alertdialog', { name: `Save for ${job.recipientName}?` });
  await door.openForm(job);
  await phone.text('Unverified · too far · 9.0 mi from the address').waitFor();
  await door.takePhotos(1);
  await door.radio('Served').click();
  await door.radio('Personal').click();
  await phone.button('Save').click();
  await question
    .getByText(`9.0 mi from ${ADDRESS.line1}, the address on job ${job.number}`)
    .waitFor();
  await phone.button('Cancel').click();
  assert.equal((await backend.getJob(job)).attemptCount, 0);
  await phone.button('Save').click();
  await phone.button('Save anyway').click();
  await storedJob(backend, job);

  await phone.button('Record attempt').click();
  await door.takePhotos(1);
  await door.radio('Other').click();
  await phone.button('Save').click();
  await question.getByText(/9\.0 mi .* is already served/s).waitFor();
  await phone.button('Save anyway').click();
  await storedJob(backend, job, ({ attemptCount }) => attemptCount === 2);
});

test('the newest draft is reopened, and both outlive the job being canceled', async (t) => {
  const { backend, job, phone, door } = await arrive(t, 40);
  await door.openForm(job);
  await door.takePhotos(1);
  await phone.page.clock.setSystemTime(Date.now() + 10 * 60_000);
  await phone.button('Start a new attempt').click();
  await door.field('Notes').fill('Neighbor says he works nights');
  await keepDraft(phone);
  await phone.restart();
  await phone.openJob(job);
  await phone.button('Record attempt').click();
  assert.equal(await door.field('Notes').inputValue(), 'Neighbor says he works nights');

  await backend.editJob(job, { status: 'canceled' });
  await phone.setOffline(true);
  await phone.setOffline(false);
  await phone.text('This job was canceled, so this draft can’t be saved').waitFor();
  await phone.text('Neighbor says he works nights').waitFor();
  await phone.button('Copy text').click();
  await phone.text('Text copied').waitFor();
  const copied = await phone.page.evaluate(() => navigator.clipboard.readText());
  assert.equal(copied, 'Neighbor says he works nights');
  await phone.button('Discard draft').click();
  await phone.page.getByRole('alertdialog').getByRole('button', { name: 'Discard' }).click();

  await door.onJobDetail(job);
  await door.row('Draft, not saved').click();
  await phone.text('This job was canceled. You can still save this attempt').waitFor();
});

test('Save asks about a hold, a Sunday, and a name that contradicts the manner', async (t) => {
  const addresses = [{ ...ADDRESS, region: 'NY', postalCode: '10001' }];
  const { job, phone, door } = await arrive(t, 40, { hold: true, addresses });
  await phone.text(job.recipientName).waitFor();
  await phone.page.clock.setSystemTime(Date.parse('2037-01-04T12:00:00-08:00'));
  await phone.openJob(job);
  await phone.button('Record attempt').click();
  await door.takePhotos(1);
  await door.radio('Served').click();
  await door.radio('Personal').click();
  await door.field('Person served').fill('Pat Roommate');
  await phone.button('Save').click();
  const question = phone.page.getByRole('alertdialog');
  await question.getByText(/on hold.*“Pat Roommate”.*Sunday.*New York/s).waitFor();
});

test('after Save, Job detail measures from the attempt’s fix', async (t) => {
  const { job, phone, door } = await arrive(t, 14_484);
  await phone.restart();
  await phone.openJob(job);
  await phone.text(/9\.0\smi/).waitFor();
  await phone.standAt(northOf(ADDRESS, 40));
  await phone.button('Record attempt').click();
  await phone.text('GPS verified').waitFor();
  await door.takePhotos(1);
  await door.radio('Not served').click();
  await door.save(job);
  await phone.text(/9\.0\smi/).waitFor({ state: 'detached' });
});
