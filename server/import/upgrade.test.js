import assert from 'node:assert/strict';
import fs from 'node:fs/promises';
import { test } from 'node:test';
import { parse } from 'csv-parse/sync';
import { accepted } from '../testing/client.js';
import { releasedFile, startOnReleasedData } from '../testing/releasedBackend.js';
import { importJobs } from './importJobs.js';
import { writeCsv, writeWorkbook } from './testing/jobsFile.js';

/** The data that 0.2.0 left, and the sheet that it had imported. S-4 was edited afterward. */
async function upgradedCompany(t) {
  const { context, admin, call } = await startOnReleasedData(t, { version: '0.2.0' });
  const { dataFolder } = context.settings;
  const jobs = async () => accepted(await call(admin, 'GET', '/api/jobs')).jobs;
  const job = async (number) => (await jobs()).find((one) => one.number === number);
  const { companyId } = await job('S-1');
  const sheet = parse(await fs.readFile(releasedFile('0.2.0', 'jobs.csv')), { columns: true });
  const changed = (changes = {}) => sheet.map((row) => ({ ...row, ...changes[row.number] }));
  return {
    jobs,
    job,
    async edit(number, fields) {
      const { id, version } = await job(number);
      accepted(await call(admin, 'PATCH', `/api/jobs/${id}`, { version, ...fields }));
    },
    load: async (changes) =>
      importJobs(context, companyId, await writeCsv(dataFolder, changed(changes))),
    async loadWorkbook(changes, ...more) {
      const Jobs = [Object.keys(sheet[0]), ...changed(changes).map(Object.values)];
      Jobs.push(...more.map((cells) => Object.values({ ...sheet[0], ...cells })));
      return importJobs(context, companyId, await writeWorkbook(dataFolder, { Jobs }));
    },
  };
}

test('the first import after the upgrade undoes no edit, and later ones apply as usual', async (t) => {
  const { jobs, job, load } = await upgradedCompany(t);
  const before = await jobs();
  const { conflicts } = await load();
  assert.deepEqual(await jobs(), before);
  assert.deepEqual(conflicts, [
    'Job S-4: recipient_name stays "Zoë Diallo", not "Zoe Dialo"',
    'Job S-4: due_date stays "2027-01-13", not "2027-01-15"',
    'Job S-4: instructions stays "After 6 PM only.", not "Ring twice."',
  ]);

  await load({ 'S-4': { due_date: '2027-02-01' } });
  const { dueDate, instructions } = await job('S-4');
  assert.deepEqual([dueDate, instructions], ['2027-02-01', 'After 6 PM only.']);
});

test('it applies a hold, and any cell of a job that has not changed since its import', async (t) => {
  const { job, load } = await upgradedCompany(t);
  await load({ 42: { court: 'Probate', address: '9 Oak St' }, 'S-2': { status: 'On Hold' } });
  const { court, addresses } = await job('42');
  assert.deepEqual(
    [court, addresses[0].line1, (await job('S-2')).hold],
    ['Probate', '9 Oak St', true],
  );
});

test('a job that was renumbered before that import is not doubled', async (t) => {
  const { edit, load } = await upgradedCompany(t);
  await edit('S-5', { number: 'S-5B' });
  const { added, conflicts } = await load();
  assert.deepEqual(added, []);
  assert.ok(conflicts.includes('Job S-5B: number stays "S-5B", not "S-5"'));
  assert.deepEqual((await load({ 'S-5': { due_date: '2027-02-01' } })).updated, ['S-5B']);
});

test('a job stored under its bare number takes the number that the workbook shows', async (t) => {
  const { job, edit, loadWorkbook } = await upgradedCompany(t);
  const { id } = await job('42');
  await edit('S-2', { caseNumber: '2600123' });
  const case_number = { value: 2600123, format: '00"-CV-"00000' };
  const { added, updated } = await loadWorkbook(
    { 42: { number: { value: 42, format: '"2027-"0000' }, case_number }, 'S-2': { case_number } },
    { number: 42, recipient_name: 'Bob Ray' },
  );
  assert.deepEqual({ added, updated }, { added: ['42'], updated: ['S-2', '2027-0042'] });
  const omar = await job('2027-0042');
  assert.deepEqual(
    [omar.id, omar.caseNumber, (await job('S-2')).caseNumber],
    [id, '26-CV-00123', '26-CV-00123'],
  );
});

test('an import into the data of 0.1.0 adds a job and changes no other', async (t) => {
  const { context, admin, call } = await startOnReleasedData(t);
  const jobs = async () => accepted(await call(admin, 'GET', '/api/jobs')).jobs;
  const before = await jobs();
  const rows = [...before, { ...before[0], number: 'NEW-1' }].map((job) => ({
    number: job.number,
    name: job.recipientName,
    type: job.serviceType,
    due: job.dueDate,
    address: job.addresses[0].line1,
    city: job.addresses[0].city,
  }));
  const file = await writeCsv(context.settings.dataFolder, rows);
  const { added, updated } = await importJobs(context, before[0].companyId, file);
  assert.deepEqual({ added, updated }, { added: ['NEW-1'], updated: [] });
});
