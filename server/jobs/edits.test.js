import assert from 'node:assert/strict';
import { test } from 'node:test';
import { ADDRESS, jobFields } from '../testing/backend.js';
import { backendFor, refusalOf } from '../testing/setUp.js';
import { changeJobs } from './changes.js';
import { createJobs } from './create.js';

const post = (backend, overrides) =>
  backend.call(backend.admin, 'POST', '/api/jobs', jobFields(overrides));

const patch = (backend, job, fields) =>
  backend.call(backend.admin, 'PATCH', `/api/jobs/${job.id}`, { version: job.version, ...fields });

test('a new job is pending, keeps its text exactly, and ignores fields that are not ours to set', async (t) => {
  const backend = await backendFor(t);
  const recipientName = `O'Connor"; drop table jobs; -- <b>Nguyễn</b> 🙂`;
  const { status, body: job } = await post(backend, {
    recipientName,
    dueDate: '2027-03-01',
    addresses: [{ ...ADDRESS, postalCode: '02134' }],
    version: 9,
    companyId: 'another',
    attemptCount: 4,
    toString: 'x',
  });
  assert.equal(status, 201);
  assert.deepEqual(
    [job.status, job.version, job.companyId, job.attemptCount, job.assigneeId],
    ['pending', 1, backend.company.id, 0, null],
  );
  assert.deepEqual(
    [job.recipientName, job.dueDate, job.addresses[0].postalCode, job.addresses[0].geocodeStatus],
    [recipientName, '2027-03-01', '02134', 'ok'],
  );
  assert.deepEqual((await backend.call(backend.admin, 'GET', `/api/jobs/${job.id}`)).body, job);
});

test('a bad job is refused with each fault named', async (t) => {
  const backend = await backendFor(t);
  const { status, body } = await post(backend, {
    recipientName: '  ',
    dueDate: '2027-02-30',
    description: 'x'.repeat(10_001),
    client: { name: 'Firm', contacts: [{ email: 'docket@' }] },
    addresses: [{ ...ADDRESS, lng: null }, { line1: '1 Main St' }, null],
  });
  assert.equal(status, 400);
  assert.deepEqual(body.fields, {
    recipientName: 'Required',
    dueDate: 'Must be a real date, as YYYY-MM-DD',
    description: 'At most 10,000 characters',
    'client.contacts[0].email': 'Enter a valid email address',
    'addresses[0]': 'Give both latitude and longitude, or neither',
    'addresses[1].postalCode': 'Give a city or a postal code',
    'addresses[2]': 'Must be an object',
  });
  const withAddresses = (count) => post(backend, { addresses: Array(count).fill(ADDRESS) });
  assert.equal((await withAddresses(20)).status, 201);
  assert.match((await withAddresses(21)).body.error.message, /At most 20 addresses/);
  assert.match((await withAddresses(0)).body.error.message, /at least one address/);
});

test("numbers are unique in a company, and another company's people cannot be named", async (t) => {
  const backend = await backendFor(t);
  const rival = await backend.addCompany();
  const theirs = await backend.addJob({ companyId: rival.id, number: 'A-1' });
  const stranger = await backend.addUser({ companyId: rival.id });
  assert.equal((await post(backend, { number: 'A-1' })).status, 201);
  assert.deepEqual(refusalOf(await post(backend, { number: 'A-1' })), [409, 'number_taken']);

  const job = await backend.addJob();
  assert.deepEqual(refusalOf(await patch(backend, job, { number: 'A-1' })), [409, 'number_taken']);
  for (const fields of [{ assigneeId: stranger.id }, { clientId: theirs.clientId }]) {
    assert.equal((await post(backend, { client: undefined, ...fields })).status, 400);
    assert.equal((await patch(backend, job, fields)).status, 400);
  }
});

test('a patch changes only what it names, and one that changes nothing keeps the version', async (t) => {
  const backend = await backendFor(t);
  const job = await backend.addJob({ court: 'Superior Court', instructions: 'Ring twice' });
  const { body } = await patch(backend, job, { court: null, assigneeId: null });
  const changes = { court: null, assigneeId: null, assigneeName: null, version: 2 };
  assert.deepEqual(body, { ...job, ...changes, updatedAt: body.updatedAt });
  assert.deepEqual((await patch(backend, body, body)).body, body);
  assert.equal((await patch(backend, body, { recipientName: null })).status, 400);
  assert.equal((await patch(backend, body, { version: undefined })).status, 400);
  assert.equal((await patch(backend, body, { client: null })).body.client, null);
});

test('of two edits to one version, one wins and the other gets the current job', async (t) => {
  const backend = await backendFor(t);
  const job = await backend.addJob();
  const replies = await Promise.all(
    ['First', 'Second'].map((instructions) => patch(backend, job, { instructions })),
  );
  const [won, lost] = replies.sort((a, b) => a.status - b.status);
  assert.deepEqual(refusalOf(lost), [409, 'version_conflict']);
  assert.deepEqual(lost.body.job, won.body);
});

test('an admin who has not seen the serving attempt cannot cancel over it', async (t) => {
  const backend = await backendFor(t);
  const job = await backend.addJob();
  await backend.addAttempt(backend.server, job, { outcome: 'served', personServed: 'Maria' });
  const { body } = await patch(backend, job, { status: 'canceled' });
  assert.equal(body.job.status, 'served');
});

test('an admin sets only non-served and canceled', async (t) => {
  const backend = await backendFor(t);
  const answers = {};
  for (const status of ['in_progress', 'served', 'non_served', 'canceled']) {
    answers[status] = (await patch(backend, await backend.addJob(), { status })).status;
  }
  assert.deepEqual(answers, { in_progress: 400, served: 400, non_served: 200, canceled: 200 });
});

test('an edited address is a new one, and an offline attempt lands on the old door', async (t) => {
  const backend = await backendFor(t);
  const work = { ...ADDRESS, line1: '1 Market St' };
  const job = await backend.addJob({ addresses: [ADDRESS, work] });
  const moved = { ...ADDRESS, line1: '9 Valencia St', lat: 37.77 };
  const addresses = [{ ...work, lat: null, lng: null }, moved];
  const { body: edited } = await patch(backend, job, { addresses });
  assert.deepEqual(edited.addresses[0], job.addresses[1]);
  assert.equal(edited.addresses.length, 2);
  assert.notEqual(edited.addresses[1].id, job.addresses[0].id);

  const attempt = await backend.addAttempt(backend.server, job);
  assert.deepEqual(attempt.address, job.addresses[0]);
  assert.equal(attempt.gpsVerified, true);
});

test('a corrected pin keeps its address, and leaves earlier attempts as they were', async (t) => {
  const backend = await backendFor(t);
  const job = await backend.addJob();
  const attempt = await backend.addAttempt(backend.server, job);
  const edited = await backend.editJob(job, { addresses: [{ ...ADDRESS, lat: 38 }] });
  assert.deepEqual(edited.addresses, [{ ...job.addresses[0], lat: 38 }]);
  assert.deepEqual(edited.attempts, [attempt]);
});

test("using a firm's name adds nobody to its contacts", async (t) => {
  const backend = await backendFor(t);
  const [first, second] = [await backend.addJob(), await backend.addJob()];
  const client = { name: first.client.name, contacts: [{ email: 'stranger@example.com' }] };
  const third = await backend.addJob({ client });
  assert.equal(second.clientId, first.clientId);
  assert.deepEqual(third.client.contacts, [{ name: '', email: 'stranger@example.com', phone: '' }]);
  assert.deepEqual((await backend.getJob(first)).client, first.client);
});

test('a bulk write that fails part way leaves nothing', async (t) => {
  const backend = await backendFor(t);
  const jobs = Array.from({ length: 700 }, () => jobFields());
  await assert.rejects(
    changeJobs(backend.context, backend.company.id, (change) =>
      createJobs(change, [...jobs, jobs[0]]),
    ),
    /UNIQUE/,
  );
  assert.deepEqual((await backend.call(backend.admin, 'GET', '/api/jobs')).body.jobs, []);
});

test('a job is rush only when told so, and stays so through other edits', async (t) => {
  const backend = await backendFor(t);
  const job = await backend.addJob();
  assert.equal(job.rush, false);
  assert.equal((await post(backend, { rush: true })).body.rush, true);
  const edit = async (fields) => {
    const { body } = await patch(backend, await backend.getJob(job), fields);
    return body.fields ?? [body.rush, body.version];
  };
  assert.deepEqual(await edit({ rush: true }), [true, 2]);
  assert.deepEqual(await edit({ rush: true }), [true, 2]);
  assert.deepEqual(await edit({ court: 'Superior Court' }), [true, 3]);
  assert.deepEqual(await edit({ rush: 'soon' }), { rush: 'Must be true or false' });
  assert.deepEqual(await edit({ rush: false }), [false, 4]);
});

test('a held job still takes an attempt, and stays held', async (t) => {
  const backend = await backendFor(t);
  assert.equal((await post(backend, { hold: true })).body.hold, true);
  const job = await backend.addJob();
  assert.equal(job.hold, false);
  assert.equal((await patch(backend, job, { hold: true })).body.hold, true);

  await backend.addAttempt(backend.server, job);
  const { hold, status, attemptCount } = await backend.getJob(job);
  assert.deepEqual([hold, status, attemptCount], [true, 'in_progress', 1]);
});
