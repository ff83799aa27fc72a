import assert from 'node:assert/strict';
import { test } from 'node:test';
import { streetLine } from '#domain/geo/address.js';
import { removeUser } from '../server/jobs/removeUser.js';
import { accepted } from '../server/testing/client.js';
import { assertAccessible } from './testing/accessibility.js';
import { setUpCompany } from './testing/fixtures.js';

const field = ({ page }, name) => page.getByLabel(name, { exact: true }).filter({ visible: true });

async function fill(phone, texts) {
  for (const [name, text] of Object.entries(texts)) await field(phone, name).last().fill(text);
}

/** The backend gets the next such request, but its reply never arrives. */
async function loseReply(phone, url) {
  phone.expectFault(/ERR_FAILED/);
  await phone.page.route(url, (route) => route.fetch().then(() => route.abort()), { times: 1 });
}

async function openEditJob(t) {
  const { backend, phoneOf } = await setUpCompany(t);
  const job = await backend.addJob();
  const phone = await phoneOf(backend.admin);
  phone.expectFault(/status of 409/);
  await phone.openJob(job);
  await phone.button('Manage job').click();
  await phone.button('Edit job').click();
  return { backend, job, phone };
}

test('an admin adds a job that came by phone, once, also when the reply is lost', async (t) => {
  const { backend, phoneOf } = await setUpCompany(t);
  const phone = await phoneOf(backend.admin);
  phone.expectFault(/status of 409/);
  await phone.openFromDrawer('New job');
  await phone.button('Save').click();
  await phone.text('Correct the marked fields.').waitFor();
  await assertAccessible(phone.page);

  await fill(phone, {
    'Job number': 'P-1',
    'Person to serve': 'Dana Reyes',
    'Service type': 'Summons',
    'Due date': '2027-02-01',
    'Street address': '815 Capp St',
    'ZIP code': '94110',
    'Client name': 'Okafor Law Group',
    Phone: '415-555-0107 ext. 204, 628-555-0199',
  });
  await phone.button('Close').click();
  await phone.button('Keep editing').click();
  await loseReply(phone, '**/api/jobs');
  await phone.button('Save').click();
  await phone.text(/^No connection/).waitFor();
  await phone.button('Save').click();
  await phone.page.getByRole('heading', { name: 'P-1' }).waitFor();

  const { jobs } = accepted(await backend.call(backend.admin, 'GET', '/api/jobs'));
  assert.deepEqual(
    jobs.map(({ recipientName, client, addresses }) => [
      recipientName,
      client.name,
      addresses[0].line1,
    ]),
    [['Dana Reyes', 'Okafor Law Group', '815 Capp St']],
  );
  await phone.button('Call Okafor Law Group').click();
  await phone.button('628-555-0199').waitFor();
});

test("an edit keeps the admin's text and a colleague's change, and the door's coordinates", async (t) => {
  const { backend, job, phone } = await openEditJob(t);
  await fill(phone, { 'Case number': '26-CV-7', 'Apt, suite or unit': 'Apt 3' });
  await backend.editJob(job, { instructions: 'Dog in the yard.' });
  await phone.button('Save').click();
  await phone.text(/changed meanwhile/).waitFor();
  assert.equal(await field(phone, 'Instructions').inputValue(), 'Dog in the yard.');
  await phone.button('Save').click();
  await phone.text('Job saved').waitFor();

  const { caseNumber, instructions, clientId, addresses } = await backend.getJob(job);
  assert.deepEqual(
    [caseNumber, instructions, clientId, addresses[0].line2, addresses[0].lat],
    ['26-CV-7', 'Dog in the yard.', job.clientId, 'Apt 3', job.addresses[0].lat],
  );
});

test('Assign survives a lost reply, a refusal uses plain words, and a PDF can be attached', async (t) => {
  const { backend, phoneOf } = await setUpCompany(t);
  const [job, leaver] = [await backend.addJob(), await backend.addUser()];
  const phone = await phoneOf(backend.admin);
  const { page, button, text } = phone;
  phone.expectFault(/status of 40[09]/);
  async function choose(name) {
    await page.getByRole('button', { name: /^Assign to/ }).click();
    await page.getByRole('radio', { name }).click();
  }
  await phone.openJob(job);
  await button('Manage job').click();

  await choose(leaver.displayName);
  await removeUser(backend.context, leaver);
  await button('Assign').click();
  await text('Assignee: Not a member of this company.').waitFor();

  await choose('Alex Admin');
  await loseReply(phone, `**/api/jobs/${job.id}`);
  await button('Assign').click();
  await text(/^No connection/).waitFor();
  await button('Assign').click();
  await text(/^Assigned to Alex Admin/).waitFor();

  await button('Manage job').click();
  await choose('Sam Server');
  const [chooser] = await Promise.all([
    page.waitForEvent('filechooser'),
    button('Attach document').click(),
  ]);
  await chooser.setFiles({
    name: 'Exhibit A.pdf',
    mimeType: 'application/pdf',
    buffer: Buffer.from('%PDF-1.7\n'),
  });
  await text('Exhibit A.pdf attached').waitFor();
  await assertAccessible(page);
  await button('Assign').click();
  await text(/^Assigned to Sam Server/).waitFor();
  await page.getByRole('button', { name: /^Exhibit A\.pdf/ }).waitFor();
});

test("a conflict keeps a colleague's new address and email, and shows the text it would replace", async (t) => {
  const { backend, job, phone } = await openEditJob(t);
  await fill(phone, { 'Apt, suite or unit': 'Apt 3', Phone: '555-0199', Instructions: 'Ring.' });
  const contact = { ...job.client.contacts[0], email: 'ada@okafor.example' };
  await backend.editJob(job, {
    instructions: 'Dog in the yard.',
    addresses: [...job.addresses, { line1: '815 Capp St', postalCode: '94110' }],
    client: { name: job.client.name, contacts: [contact] },
  });
  await phone.button('Save').click();
  await phone.text(/also edited: Instructions/).waitFor();
  await phone.text(/“Dog in the yard.”/).waitFor();
  await phone.button('Save').click();
  await phone.text('Job saved').waitFor();

  const { addresses, client } = await backend.getJob(job);
  assert.deepEqual(addresses.map(streetLine), ['2400 Folsom St Apt 3', '815 Capp St']);
  assert.deepEqual(client.contacts, [{ ...contact, phone: '555-0199' }]);
});
