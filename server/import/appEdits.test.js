import assert from 'node:assert/strict';
import { test } from 'node:test';
import { runPsj } from '../cli/testing/psj.js';
import { accepted } from '../testing/client.js';
import { withImportedJob } from './testing/company.js';

const at = (line1, parts) => ({
  line1,
  city: 'Hartford',
  region: 'CT',
  postalCode: '06106',
  ...parts,
});
const streets = ({ addresses }) => addresses.map(({ line1 }) => line1);
const contactOf = ({ client }) => [
  client.name,
  client.contacts[0]?.email,
  client.contacts[0]?.phone,
];

test('an unchanged file undoes no edit, and a changed cell changes only its field', async (t) => {
  const { job, editJob, getJob, reimport } = await withImportedJob(t);
  const edited = await editJob(job, {
    recipientName: 'Marisol Reyes',
    dueDate: '2031-03-01',
    instructions: '',
    rush: true,
    client: { name: job.client.name, contacts: [{ email: 'new@alderfinch.example' }] },
    addresses: [at('21 Alder Street')],
  });
  const { result } = await reimport();
  assert.deepEqual([result.updated, result.conflicts, result.kept], [[], [], 1]);
  assert.deepEqual(await getJob(job), edited);

  const { court, version, updatedAt } = await reimport({ court: 'Probate' });
  assert.equal(court, 'Probate');
  assert.deepEqual(await getJob(job), { ...edited, court, version, updatedAt });
});

test("when both sides changed, the app's edit stands and is listed once", async (t) => {
  const { context, admin, row, job, write, addUser, editJob, reimport } = await withImportedJob(t);
  await addUser({ displayName: 'Jo Park' });
  await editJob(job, { dueDate: '2031-03-01', assigneeId: admin.id, addresses: [at('21 Ash St')] });
  const changes = { due_date: '4/1/2031', assignee_email: 'Jo Park', address: '9 Oak St' };
  const { stdout } = await runPsj(['import', await write([{ ...row, ...changes }])], {
    env: { PSJ_DATA: context.settings.dataFolder },
  });
  assert.match(stdout, /Job 0042: due_date stays "2031-03-01", not "2031-04-01"/);
  assert.match(stdout, /Job 0042: address stays "21 Ash St, .*, not "9 Oak St, /);
  assert.match(stdout, /Job 0042: assignee_email stays "Alex Admin", not "Jo Park"/);

  const again = await reimport(changes);
  assert.deepEqual(
    [again.dueDate, again.assigneeId, streets(again), again.result.conflicts],
    ['2031-03-01', admin.id, ['21 Ash St'], []],
  );
  const later = await reimport({ ...changes, due_date: '5/1/2031', address: '3 Elm St' });
  assert.deepEqual([later.dueDate, streets(later)], ['2031-05-01', ['3 Elm St']]);
});

test("a corrected street holds while the file's other addresses come and go", async (t) => {
  const { row, load, job, editJob, getJob } = await withImportedJob(t);
  async function streetsAfter(...changes) {
    await load(changes.map((change) => ({ ...row, ...change })));
    return streets(await getJob(job));
  }
  await editJob(job, { addresses: [at('21 Alder Street')] });
  assert.deepEqual(await streetsAfter({}, { address: '7 Birch Ln' }), [
    '21 Alder Street',
    '7 Birch Ln',
  ]);
  assert.deepEqual(await streetsAfter({ address: '9 Oak St' }, {}), [
    '21 Alder Street',
    '9 Oak St',
  ]);
  assert.deepEqual(await streetsAfter({ address2: 'Apt 4' }), ['21 Alder Street']);
});

test("one firm's contact never passes to another", async (t) => {
  const { job, editJob, reimport } = await withImportedJob(t);
  const contacts = [{ email: 'new@alderfinch.example', phone: '555-0100' }];
  await editJob(job, { client: { name: job.client.name, contacts } });
  const phone = { client_phone: '555-0199' };
  assert.deepEqual(contactOf(await reimport(phone)), [
    job.client.name,
    contacts[0].email,
    '555-0199',
  ]);

  const other = { client: 'Okafor Law', client_email: 'ada@okafor.example', client_phone: '' };
  assert.deepEqual(contactOf(await reimport(other)), ['Okafor Law', 'ada@okafor.example', '']);

  await editJob(job, { client: { name: 'Ruiz & Ruiz', contacts: [] } });
  await reimport(other);
  const { client, result } = await reimport({ ...other, client_email: 'desk@okafor.example' });
  assert.deepEqual([client.name, client.contacts, result.conflicts.length], ['Ruiz & Ruiz', [], 1]);
});

test('a file that is catching up does not close a job that an admin reopened', async (t) => {
  const { call, admin, job, editJob, reimport } = await withImportedJob(t);
  const { version } = await editJob(job, { status: 'canceled' });
  await reimport();
  accepted(await call(admin, 'POST', `/api/jobs/${job.id}/reopen`, { version }));
  const { status, result } = await reimport({ status: 'canceled' });
  assert.deepEqual([status, result.conflicts.length], ['pending', 1]);
});

test('"On Hold" holds a job until the cell changes, or an admin releases it', async (t) => {
  const { server, job, addAttempt, editJob, reimport } = await withImportedJob(t, {
    status: 'On Hold',
  });
  const after = async (status) => {
    const imported = await reimport({ status });
    return [imported.status, imported.hold];
  };
  assert.deepEqual([job.status, job.hold], ['pending', true]);
  assert.deepEqual(await after('pending'), ['pending', false]);
  await addAttempt(server, job);
  assert.deepEqual(await after('hold'), ['in_progress', true]);
  await editJob(job, { hold: false });
  assert.deepEqual(await after('On Hold'), ['in_progress', false]);
  await after('pending');
  await editJob(job, { hold: true });
  assert.deepEqual(await after('attempted'), ['in_progress', true]);
});

test('"Unassigned" is nobody, and rows that are only numbered are skipped', async (t) => {
  const { row, load, jobs } = await withImportedJob(t);
  const blank = Object.fromEntries(Object.keys(row).map((column) => [column, '']));
  await load([
    { ...row, assignee_email: 'Unassigned' },
    { ...blank, number: '0043' },
    { ...blank, number: '0044', status: 'Pending', due_date: '1/30/1900', client_email: '#N/A' },
  ]);
  assert.deepEqual(
    (await jobs()).map(({ number, assigneeId }) => [number, assigneeId]),
    [['0042', null]],
  );
  await assert.rejects(load([{ ...blank, number: '0042', status: 'served' }]), /it is not a job/);
});

test("a contact that the app added stays when the file's email changes", async (t) => {
  const { job, editJob, reimport } = await withImportedJob(t);
  const { name, contacts } = job.client;
  const emailsAfter = async (email) =>
    (await reimport({ client_email: email })).client.contacts.map((contact) => contact.email);
  await editJob(job, { client: { name, contacts: [...contacts, { email: 'bo@firm.example' }] } });
  await reimport();
  assert.deepEqual(await emailsAfter('al@firm.example'), ['al@firm.example', 'bo@firm.example']);

  // An email that the app replaced was no addition, so the file overrules it.
  await editJob(job, { client: { name, contacts: [{ email: 'cy@firm.example' }] } });
  await emailsAfter('al@firm.example');
  assert.deepEqual(await emailsAfter('di@firm.example'), ['di@firm.example']);
});

test('a status that the file may not change is listed in words', async (t) => {
  const { job, editJob, reimport } = await withImportedJob(t);
  await editJob(job, { status: 'canceled' });
  const { result } = await reimport({ status: 'Attempted' });
  assert.deepEqual(result.conflicts, ['Job 0042: status stays "Canceled", not "In progress"']);
});
