import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { accepted } from '../testing/client.js';
import { importingCompany, withImportedJob } from './testing/company.js';
import { jobRow } from './testing/jobsFile.js';

const names = (jobs) => jobs.map(({ number, recipientName }) => `${number} ${recipientName}`);

const RECORDS = {
  'an attempt': ({ addAttempt, server, job }) => addAttempt(server, job),
  'a document': ({ addDocument, job }) => addDocument(job),
  'a share': async ({ call, admin, job }) => {
    const share = { id: randomUUID(), jobId: job.id, recipients: ['joan@alderfinch.example'] };
    accepted(await call(admin, 'POST', '/api/shares', { ...share, includeSummary: true }));
  },
};

for (const [record, add] of Object.entries(RECORDS)) {
  test(`a job with ${record} may be respelled, but not given to someone else`, async (t) => {
    const company = await withImportedJob(t);
    await add(company);
    await assert.rejects(
      company.reimport({ recipient_name: 'Bob Ray' }),
      /Row 2: job "0042" is for "Bob Ray" here, but .* for "María Núñez" and has an attempt/,
    );
    const { recipientName } = await company.reimport({ recipient_name: 'Maria L. Nunes' });
    assert.equal(recipientName, 'Maria L. Nunes');
  });
}

test("an untouched job takes the file's new recipient", async (t) => {
  const { reimport } = await withImportedJob(t);
  assert.equal((await reimport({ recipient_name: 'Bob Ray' })).recipientName, 'Bob Ray');
});

test('a job that was added in the app keeps its recipient, and has its blanks filled', async (t) => {
  const { addJob, getJob, load } = await importingCompany(t);
  const job = await addJob({ number: '1016' });
  const stranger = [jobRow({ number: '1016', recipient_name: 'Bob Ray' })];
  await assert.rejects(
    load(stranger),
    /"Bob Ray" here.*"Maria Núñez" and got its number in the app/,
  );

  await load([jobRow({ number: '1016' })]);
  const { court, dueDate, addresses } = await getJob(job);
  assert.deepEqual([court, dueDate, addresses], ['Superior Court', job.dueDate, job.addresses]);
  await assert.rejects(load(stranger), /got its number in the app/);
});

test('a renumbered job follows its row under either number', async (t) => {
  const { row, load, job, jobs, editJob, reimport } = await withImportedJob(t);
  await editJob(job, { number: '42-A' });
  assert.equal((await reimport({ court: 'Probate' })).court, 'Probate');
  await assert.rejects(load([row, { ...row, number: '42-A' }]), /Row 3: it and row 2 are both job/);
  await assert.rejects(reimport({ number: '42-A', recipient_name: 'Bob Ray' }), /"Bob Ray" here/);
  await reimport({ number: '42-A' });
  assert.deepEqual(names(await jobs()), ['42-A María Núñez']);
});

test('renumbering a served job frees its number for someone else', async (t) => {
  const { server, job, jobs, addAttempt, editJob, reimport } = await withImportedJob(t);
  await addAttempt(server, job, { outcome: 'served', personServed: 'María Núñez' });
  await editJob(job, { number: '42-old' });
  for (const court of ['Probate', 'Family']) await reimport({ recipient_name: 'Bob Ray', court });
  assert.deepEqual(names(await jobs()), ['0042 Bob Ray', '42-old María Núñez']);
});

test('two jobs whose numbers were swapped keep their own rows', async (t) => {
  const { row, load, jobs, editJob } = await withImportedJob(t);
  const rows = [row, { ...row, number: '0043', recipient_name: 'Bob Ray' }];
  await load(rows);
  const [maria, bob] = await jobs();
  await editJob(maria, { number: 'spare' });
  await editJob(bob, { number: '0042' });
  await editJob(maria, { number: '0043' });
  assert.deepEqual((await load(rows)).updated, []);
  assert.deepEqual(names(await jobs()), ['0042 Bob Ray', '0043 María Núñez']);
});

test("a renumbered job's old number may go to a housemate, in either row order", async (t) => {
  for (const order of ['slice', 'toReversed']) {
    const { row, load, job, jobs, editJob } = await withImportedJob(t);
    await editJob(job, { number: '42-A' });
    const housemate = { ...row, recipient_name: 'Bob Ray' };
    await load([housemate, { ...row, number: '42-A' }][order]());
    assert.deepEqual(names(await jobs()), ['0042 Bob Ray', '42-A María Núñez']);
  }
});
