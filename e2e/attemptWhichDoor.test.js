import assert from 'node:assert/strict';
import { test } from 'node:test';
import { ADDRESS } from '../server/testing/backend.js';
import { atTheDoor, northOf, storedJob } from './testing/atTheDoor.js';
import { setUpCompany } from './testing/fixtures.js';

async function arrive(t) {
  const { backend, phoneOf } = await setUpCompany(t);
  const job = await backend.addJob({ addresses: [{ ...ADDRESS, line2: 'Apt 3' }] });
  const phone = await phoneOf(backend.server);
  await phone.standAt(northOf(ADDRESS, 40));
  await phone.text('1 job').waitFor();
  const choice = (name) => phone.page.getByRole('radio', { name });
  return { backend, job, phone, choice, door: atTheDoor(phone) };
}

test('a neighbor’s tip is not recorded as the bad address, and the next visit asks which door', async (t) => {
  const { backend, job, phone, choice, door } = await arrive(t);
  await phone.setOffline(true);
  await door.openForm(job);
  await door.takePhotos(1);
  await door.radio('Bad address').click();
  await phone.button('Different address').click();
  await door.field('Apt, suite or unit').fill('Apt 8');
  await phone.button('Add address').click();
  await phone.button('No, it is one to try next').click();
  await door.save(job);

  await phone.button('Record attempt').click();
  await phone.button('Address: Which one are you at?').waitFor();
  await door.takePhotos(1);
  await door.radio('Served').click();
  await door.radio('Personal').click();
  await phone.button('Save').click();
  await phone.text('Choose the address', { exact: true }).waitFor();
  await phone.button('Address: Which one are you at?').click();
  await choice(/Apt 3.*Found bad/).waitFor();
  await choice(/Apt 8/).click();
  await door.save(job);

  await phone.setOffline(false);
  const { attempts } = await storedJob(backend, job, ({ attemptCount }) => attemptCount === 2);
  assert.deepEqual(
    attempts.map(({ outcome, address }) => [outcome, address.line1, address.line2]),
    [
      ['bad_address', ADDRESS.line1, 'Apt 3'],
      ['served', ADDRESS.line1, 'Apt 8'],
    ],
  );
});

test('after the office corrects the address, a draft offers both', async (t) => {
  const { backend, job, phone, choice, door } = await arrive(t);
  await door.openForm(job);
  await door.takePhotos(1);
  await door.radio('Not served').click();
  await backend.editJob(job, { addresses: [{ ...ADDRESS, line2: 'Apt 4' }] });
  await phone.setOffline(true);
  await phone.setOffline(false);

  await phone.button('Address: Which one are you at?').click();
  await choice(/Apt 3.*No longer on the job/).waitFor();
  await choice(/Apt 4/).click();
  await door.save(job);
  assert.equal((await storedJob(backend, job)).attempts[0].address.line2, 'Apt 4');
});

test('a unit does not follow to another street, and a job is not offered its own photo', async (t) => {
  const { job, phone, door } = await arrive(t);
  await door.record(job);
  await phone.button('Record attempt').click();
  await phone.text('0 of 10').waitFor();
  assert.equal(await phone.text(/^Use the photo/).count(), 0);

  await phone.button('Different address').click();
  await door.field('Street address').fill('9 Elm St');
  assert.equal(await door.field('Apt, suite or unit').inputValue(), '');
  await phone.button('Add address').click();
  await phone.button('Address: 9 Elm St').waitFor();
});
