import assert from 'node:assert/strict';
import fs from 'node:fs/promises';
import { test } from 'node:test';
import { LIMITS } from '#domain/limits.js';
import { importJobs } from './importJobs.js';
import { importingCompany } from './testing/company.js';
import { jobRow, toCsv } from './testing/jobsFile.js';

const numbered = (count, overrides) =>
  Array.from({ length: count }, (_, index) => jobRow({ number: `J${index}`, ...overrides }));

test('rows become jobs, and rows that share a number become one', async (t) => {
  const { load, pull, server } = await importingCompany(t);
  const shared = {
    assignee_email: server.email.toUpperCase(),
    client_email: 'a@x.example; b@x.example',
  };
  const result = await load([
    jobRow({ ...shared, fee: '65' }),
    jobRow({ ...shared, address: '7 Birch Lane', lat: '', lng: '', fee: '' }),
  ]);
  assert.deepEqual(result, {
    jobs: 1,
    added: ['0042'],
    updated: [],
    kept: 0,
    conflicts: [],
    located: 1,
    misses: ['Job 0042: 7 Birch Lane, Hartford, CT 06106'],
    ignored: ['fee'],
    hiddenRows: 0,
    ignoredSheets: [],
    unknownPriorities: [],
  });

  const [job] = (await pull(server)).jobs;
  assert.deepEqual(
    [job.number, job.recipientName, job.dueDate, job.instructions],
    ['0042', 'María Núñez', '2031-03-14', jobRow().instructions],
  );
  assert.deepEqual(
    job.client.contacts.map(({ email }) => email),
    ['a@x.example', 'b@x.example'],
  );
  assert.deepEqual(
    job.addresses.map(({ line1, postalCode, lat, geocodeStatus }) => [
      line1,
      postalCode,
      lat,
      geocodeStatus,
    ]),
    [
      ['12 Alder Street', '06106', 41.75, 'ok'],
      ['7 Birch Lane', '06106', null, 'failed'],
    ],
  );
});

test('every bad row is listed by its spreadsheet row, and nothing is saved', async (t) => {
  const { load, jobs } = await importingCompany(t);
  const rows = [
    {},
    { due_date: '14/03/2031' },
    { recipient_name: '' },
    { assignee_email: 'nobody@example.com' },
    { client_email: 'joan at alderfinch' },
    { lng: '' },
    { lng: '72.69' },
    { number: 'J0', court: 'Probate Court' },
    { description: 'x'.repeat(LIMITS.textLength + 1) },
    { city: '', postal_code: '' },
  ].map((overrides, index) => jobRow({ number: `J${index}`, ...overrides }));
  const file = `Jobs for March\n\n${toCsv(rows)}\nCall Joan,10\n${'a,'.repeat(25)}\n`;

  const { message } = await load(file).catch((error) => error);
  const expected = [
    /^Row 5: due_date "14\/03\/2031" has the day first/,
    /^Row 6: recipient_name is empty/,
    /^Row 7: assignee_email "nobody@example.com" is not a user/,
    /^Row 8: client_email "joan at alderfinch" .*valid email/,
    /^Row 9: give both lat and lng/,
    /^Row 10: .*minus sign/,
    /^Row 11: court "Probate Court" differs from row 4/,
    /^Row 12: description .*10,000 characters/,
    /^Row 13: city and postal_code are both empty/,
    /^Row 15: it is not a job/,
    /^Row 16: it has more cells than the header/,
    /^Nothing was imported. Fix 11 rows/,
  ];
  const lines = message.split('\n');
  assert.equal(lines.length, expected.length, message);
  expected.forEach((pattern, index) => assert.match(lines[index], pattern));
  assert.deepEqual(await jobs(), []);
});

test('a fault found after hundreds of good rows undoes them, and is said once', async (t) => {
  const { load, jobs } = await importingCompany(t);
  const rows = numbered(610).map((row, index) => ({
    ...row,
    assignee_email: index < 600 ? '' : 'Bo',
  }));
  await assert.rejects(
    load(rows),
    /Row 602: assignee_email "Bo" is not a user.*\n +Also rows 603-611/,
  );
  assert.deepEqual(await jobs(), []);
});

test('a dry run names the new jobs and saves none', async (t) => {
  const { load, jobs } = await importingCompany(t);
  assert.deepEqual((await load(numbered(3), { dryRun: true })).added, ['J0', 'J1', 'J2']);
  assert.deepEqual(await jobs(), []);
});

test('a file that is not a jobs file says what is wrong with it', async (t) => {
  const { load } = await importingCompany(t);
  const csv = toCsv(numbered(2, { instructions: '' }));
  const workbook = Buffer.from(`PK\x03\x04${'\0'.repeat(26)}xl/workbook.xml\xa7\xff`, 'latin1');
  for (const [content, message] of [
    ['', /has no header row/],
    [workbook, /save it as CSV/],
    [csv.replace('due_date', 'Whenever'), /no column for "due_date".*"Whenever"/],
    [csv.replace('court', 'City'), /two columns are called "city"/],
    [csv.split('\n')[0], /no jobs below it/],
    [`${csv}J9,"Ann Lee,Summons\n`, /Row 4 has a quotation mark that is never closed/],
  ]) {
    await assert.rejects(load(content), message);
  }
});

test('a file past a limit is refused, naming the limit', async (t) => {
  const { load, write, context, company } = await importingCompany(t);
  const header = 'number,name,type,due,address\n';
  await assert.rejects(load(header + 'x\n'.repeat(LIMITS.importRows + 1)), /at most 100,000 rows/);
  await assert.rejects(
    load(header + 'x'.repeat(2_000_000)),
    /Row 2 is longer than the limit of 1 MB/,
  );

  const doors = Array.from({ length: 21 }, (_, index) =>
    jobRow({ address: `${index + 1} Elm St` }),
  );
  await assert.rejects(load(doors), /has 21 addresses; the limit is 20/);

  const huge = await write(header);
  await fs.truncate(huge, LIMITS.importBytes + 1);
  await assert.rejects(importJobs(context, company.id, huge), /at most 50 MB/);
});
