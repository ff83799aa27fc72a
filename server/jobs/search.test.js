import assert from 'node:assert/strict';
import { test } from 'node:test';
import { NO_FILTERS } from '#domain/filters/filters.js';
import { ABOVE_EVERY_RANK } from '#domain/jobs/closedRank.js';
import { createCatalog } from '#domain/search/catalog.js';
import { createFinder } from '#domain/search/finder.js';
import { ADDRESS } from '../testing/backend.js';
import { accepted } from '../testing/client.js';
import { seedOldCompany } from '../testing/oldCompany.js';
import { backendFor } from '../testing/setUp.js';
import { readJobs } from './read.js';

const today = '2027-01-06';

const idsOf = (jobs) => jobs.map(({ id }) => id).sort();

const post = (backend, user, query) =>
  backend.call(user, 'POST', '/api/jobs/search', { today, ...query });

async function findAll(backend, user, query) {
  const { jobs, next } = accepted(await post(backend, user, query));
  return next ? [...jobs, ...(await findAll(backend, user, { ...query, before: next }))] : jobs;
}

test('the backend finds exactly what the phone would, page by page', async (t) => {
  const backend = await backendFor(t);
  await seedOldCompany(backend, { jobs: 300, open: 40 });
  const rows = await backend.context.db.selectFrom('jobs').select('id').execute();
  const jobs = await readJobs(backend.context, idsOf(rows));
  const [sample] = jobs;
  const service = jobs.flatMap((job) => job.attempts).find(({ personServed }) => personServed);
  const queries = [
    ...[sample.caseNumber, sample.number.replace('-', ''), sample.client.name].map((text) => ({
      text,
    })),
    { text: sample.recipientName.toUpperCase().split(' ').reverse().join(',') },
    { text: `${sample.addresses[0].line1} ${sample.addresses[0].postalCode}` },
    { text: 'summons', filters: { statuses: ['served', 'pending'], maxAttempts: 2 } },
    { filters: { postalCode: '94110, 94122', serviceType: 'SUBPOENA' } },
    { filters: { number: sample.number, dueFrom: sample.dueDate } },
    { text: `${service.personServed} ${service.serverName}` },
    { text: `${sample.client.contacts[0].name} ${sample.assigneeName ?? ''}` },
    { text: `street ${sample.addresses[0].postalCode}-1234` },
    { text: sample.recipientName.replaceAll(' ', '') },
    { text: jobs.find((job) => job.instructions).instructions },
    { filters: { task: 'tryNow' } },
  ];
  const find = createFinder();
  const entries = createCatalog()(jobs);
  for (const { text = '', filters } of queries) {
    const query = { text, filters: { ...NO_FILTERS, ...filters }, today, timeOfDay: 'evening' };
    const expected = find(entries, { ...query, userId: backend.admin.id, isAdmin: true }).jobs;
    assert.ok(expected.length > 0, JSON.stringify(query));
    assert.deepEqual(idsOf(await findAll(backend, backend.admin, query)), idsOf(expected));
  }
});

test('a search follows edits and assignment, and can leave out the latest jobs', async (t) => {
  const backend = await backendFor(t);
  const { server } = backend;
  const job = await backend.addJob({ recipientName: "Dennis O'Connor" });
  await backend.addJob({
    recipientName: 'Pat Oconnor',
    companyId: (await backend.addCompany()).id,
  });
  const found = async (text, user = server, before = null) =>
    idsOf(await findAll(backend, user, { text, before }));
  assert.deepEqual(await found('oconnor folsom', backend.admin), [job.id]);
  assert.deepEqual(await found('oconnor', server, ABOVE_EVERY_RANK), []);

  await backend.editJob(job, {
    status: 'canceled',
    addresses: [{ ...ADDRESS, line1: '1 Capp St' }],
  });
  assert.deepEqual(await found('folsom'), []);
  assert.deepEqual(await found('capp', server, ABOVE_EVERY_RANK), [job.id]);
  await backend.editJob(job, { assigneeId: null });
  assert.deepEqual(await found('capp'), []);
});

test('only an admin searches by server, and a held job is not overdue or one to try', async (t) => {
  const backend = await backendFor(t);
  const { server, admin } = backend;
  const job = await backend.addJob({ dueDate: '2027-01-04' });
  const found = async (user, query) => idsOf(await findAll(backend, user, query));
  assert.deepEqual(await found(admin, { text: server.displayName }), [job.id]);
  assert.deepEqual(await found(server, { text: server.displayName }), []);

  const queries = [{ filters: { duePreset: 'overdue' } }, { filters: { task: 'tryNow' } }];
  for (const query of queries) assert.deepEqual(await found(server, query), [job.id]);
  await backend.editJob(job, { hold: true });
  for (const query of queries) assert.deepEqual(await found(server, query), []);
});

test('for an admin, Needs affidavit covers the whole firm', async (t) => {
  const backend = await backendFor(t);
  const job = await backend.addJob();
  await backend.addAttempt(backend.server, job, { outcome: 'served', personServed: 'Rosa Vega' });
  const query = { text: 'vega', filters: { task: 'needsAffidavit' } };
  assert.deepEqual(idsOf(await findAll(backend, backend.admin, query)), [job.id]);
});

test('a search that is too long or malformed is refused', async (t) => {
  const backend = await backendFor(t);
  for (const query of [
    { text: 'a '.repeat(300) },
    { filters: { duePreset: 'someday' } },
    { filters: { statuses: 'served' } },
    { filters: null },
    { today: 'soon' },
  ]) {
    assert.equal((await post(backend, backend.server, query)).status, 400, JSON.stringify(query));
  }
});
