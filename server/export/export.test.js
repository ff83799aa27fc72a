import assert from 'node:assert/strict';
import fs from 'node:fs/promises';
import path from 'node:path';
import { test } from 'node:test';
import { parse } from 'csv-parse/sync';
import { runPsj, scratchFolder } from '../cli/testing/psj.js';
import { startTestBackend } from '../testing/backend.js';
import { accepted } from '../testing/client.js';

async function company(t) {
  const backend = await startTestBackend({ now: () => Date.parse('2027-02-01T12:00:00Z') });
  t.after(backend.stop);
  const folder = await scratchFolder(t);
  const env = { PSJ_DATA: backend.context.settings.dataFolder };
  const psj = (...args) => runPsj(['export', ...args], { env, cwd: folder });
  let made = 0;
  async function exported(...args) {
    const name = `${(made += 1)}.csv`;
    const { code, stdout, stderr } = await psj(name, ...args);
    assert.equal(code, 0, stderr);
    const text = await fs.readFile(path.join(folder, name), 'utf8');
    return { stdout, text, rows: parse(text, { bom: true, columns: true }) };
  }
  const visit = (job, attemptedAt, facts) =>
    backend.addAttempt(backend.server, job, { attemptedAt, ...facts });
  return { ...backend, folder, psj, exported, visit };
}

test('each attempt has a row in time order, and then each job without one', async (t) => {
  const { addJob, visit, exported, withdraw, admin } = await company(t);
  const [served, tried] = [await addJob({ number: '0042' }), await addJob({ number: 'B' })];
  await addJob({ number: 'C', dueDate: '2027-01-20' });
  const substitute = { outcome: 'served', manner: 'substitute', personServed: 'Zoë Núñez' };
  await visit(served, '2027-01-05T09:00:00-08:00', substitute);
  // Earlier, though it is later as text.
  const wrong = await visit(tried, '2027-01-05T11:00:00-05:00', { accuracyM: 900 });
  accepted(await withdraw(admin, wrong));

  const { rows, stdout, text } = await exported();
  assert.match(stdout, /Wrote 2 attempts, and 1 job with none/);
  assert.ok(text.startsWith('\uFEFFjob_number,'));
  const columns = (...names) => rows.map((row) => names.map((name) => row[name]).join('|'));
  assert.deepEqual(
    columns('job_number', 'attempted_at', 'time_zone', 'verdict', 'withdrawal_reason'),
    [
      'B|2027-01-05 11:00:00|UTC-05:00|Unverified|Wrong job',
      '0042|2027-01-05 09:00:00|UTC-08:00|Verified|',
      'C||||',
    ],
  );
  assert.deepEqual(columns('outcome', 'manner', 'person_served', 'lat', 'lng').slice(1), [
    'Served|Substitute|Zoë Núñez|37.7589|-122.4148',
    '||||',
  ]);
  assert.deepEqual(
    new Set(columns('client', 'server', 'address')),
    new Set(['Okafor Law Group|Sam Server|2400 Folsom St, San Francisco, CA 94110']),
  );
});

test("--from and --to go by an attempt's own day, and by the due date of a job without one", async (t) => {
  const { addJob, visit, exported } = await company(t);
  const job = await addJob({ number: 'A', dueDate: '2027-01-06' });
  for (const day of ['04', '05', '06']) await visit(job, `2027-01-${day}T23:30:00-08:00`);
  await addJob({ number: 'B', dueDate: '2027-01-05' });
  await addJob({ number: 'C', dueDate: '2027-01-07' });
  const { rows } = await exported('--from', '2027-01-05', '--to', '2027-01-05');
  assert.deepEqual(
    rows.map((row) => row.job_number + row.attempted_at),
    ['A2027-01-05 23:30:00', 'B'],
  );
});

test("users' text stays text, and another company's stays out", async (t) => {
  const { addJob, addCompany, visit, exported } = await company(t);
  const job = await addJob({
    recipientName: '=HYPERLINK("http://x.test")',
    caseTitle: '@Lee, "Jr"',
  });
  await visit(job, '2027-01-05T09:00:00-08:00', { notes: '-2+3\nSecond line' });
  await addJob({ companyId: (await addCompany({ name: 'Rival' })).id });
  const { rows } = await exported('--company', 'Bay Legal');
  assert.deepEqual(
    rows.map((row) => [row.recipient_name, row.case_title, row.notes]),
    [[`'=HYPERLINK("http://x.test")`, `'@Lee, "Jr"`, `'-2+3\nSecond line`]],
  );
});

test('a bad day or a file that exists is refused, and nothing is written', async (t) => {
  const { psj, folder } = await company(t);
  await fs.writeFile(path.join(folder, 'jobs.csv'), 'mine');
  assert.match((await psj('jobs.csv')).stderr, /already exists/);
  assert.match((await psj('a.csv', '--from', '1/5/27')).stderr, /not a day/);
  assert.match((await psj('a.csv', '--from', '2027-02-01', '--to', '2027-01-01')).stderr, /after/);
  assert.deepEqual(await fs.readdir(folder), ['jobs.csv']);
  assert.equal(await fs.readFile(path.join(folder, 'jobs.csv'), 'utf8'), 'mine');
});

test('a distance just too far to verify does not read as the limit', async (t) => {
  const { addJob, visit, exported } = await company(t);
  const job = await addJob();
  const deviceLat = job.addresses[0].lat + 150.4 / 111_195;
  await visit(job, '2027-01-05T09:00:00-08:00', { deviceLat });
  const [row] = (await exported()).rows;
  assert.deepEqual([row.distance_m, row.verdict], ['151', 'Unverified']);
});
