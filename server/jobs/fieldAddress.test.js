import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { after, test } from 'node:test';
import { loadPoints } from '../import/points/loadPoints.js';
import { importingCompany } from '../import/testing/company.js';
import { jobRow } from '../import/testing/jobsFile.js';
import { ADDRESS } from '../testing/backend.js';
import { accepted } from '../testing/client.js';

const backend = await importingCompany({ after });

const CAPP = { line1: '815 Capp St', city: 'San Francisco', region: 'CA', postalCode: '94110' };
const CAPP_POINT = { lat: 37.7548, lng: -122.4174 };
const point = {
  LON: CAPP_POINT.lng,
  LAT: CAPP_POINT.lat,
  NUMBER: 815,
  STREET: 'CAPP ST',
  POSTCODE: '94110',
};
await loadPoints(backend.context, backend.company.id, await backend.write([point]));

const typed = (fields) => ({ id: randomUUID(), ...CAPP, ...fields });
const add = (job, body) =>
  backend.call(backend.server, 'POST', `/api/jobs/${job.id}/addresses`, body);
const streets = async (job) => (await backend.getJob(job)).addresses.map(({ line1 }) => line1);

test('an address joins the job once, located and marked, and verifies an attempt', async () => {
  const job = await backend.addJob();
  const body = typed();
  const { status, body: reply } = await add(job, body);
  const { jobVersion, ...address } = reply;
  const addedBy = { id: backend.server.id, name: 'Sam Server' };
  assert.equal(status, 201);
  assert.deepEqual([address.id, address.addedBy, address.lat], [body.id, addedBy, CAPP_POINT.lat]);

  assert.deepEqual(accepted(await add(job, body)), reply);
  assert.equal(jobVersion, (await backend.getJob(job)).version);
  assert.equal((await add(job, { ...body, line1: '1 Main St' })).body.error.code, 'id_conflict');
  assert.deepEqual((await backend.getJob(job)).addresses, [job.addresses[0], address]);
  const attempt = await backend.addAttempt(backend.server, { ...job, addresses: [address] });
  assert.deepEqual([attempt.gpsVerified, attempt.address], [true, address]);
});

test('coordinates from the sender are ignored', async () => {
  const body = typed({ line1: '1 Unknown Way', ...CAPP_POINT });
  const address = accepted(await add(await backend.addJob(), body));
  assert.deepEqual([address.lat, address.geocodeStatus], [null, 'failed']);
});

test('an edit that leaves it out keeps it, and one that lists it does not double it', async () => {
  const job = await backend.addJob();
  accepted(await add(job, typed()));
  const { version } = await backend.getJob(job);
  assert.equal((await backend.editJob(job, { addresses: [ADDRESS] })).version, version);

  await backend.editJob(job, { addresses: [CAPP, ADDRESS] });
  assert.deepEqual(await streets(job), [CAPP.line1, ADDRESS.line1]);
  await backend.editJob(job, { addresses: [{ ...ADDRESS, line1: '1 Market St' }] });
  assert.deepEqual(await streets(job), ['1 Market St', CAPP.line1]);
});

test('an import that leaves it out keeps it', async () => {
  const row = jobRow({ assignee_email: backend.server.email });
  await backend.load([row]);
  const job = (await backend.jobs()).find(({ number }) => number === row.number);
  accepted(await add(job, typed()));
  await backend.load([row]);
  assert.deepEqual(await streets(job), [job.addresses[0].line1, CAPP.line1]);
});

test('an address typed before a cancellation still lands, and a later one does not', async () => {
  const job = await backend.addJob();
  await backend.editJob(job, { status: 'canceled' });
  assert.equal((await add(job, typed())).body.error.code, 'job_canceled');
  assert.equal((await add(job, typed({ jobVersion: job.version }))).status, 201);
});

test('bad input, a taken id and a full job are refused', async () => {
  const job = await backend.addJob();
  const { fields } = (await add(job, { id: randomUUID(), line1: ' ' })).body;
  assert.deepEqual(Object.keys(fields).sort(), ['line1', 'postalCode']);
  assert.equal((await add(job, typed({ id: job.addresses[0].id }))).body.error.code, 'id_conflict');

  const addresses = Array.from({ length: 20 }, (_, unit) => ({ ...ADDRESS, line2: `#${unit}` }));
  const full = await backend.addJob({ addresses });
  assert.equal((await add(full, typed())).body.error.code, 'too_many_addresses');
});

test('its author or an admin removes it; attempts keep it, and it leaves the share page', async () => {
  const job = await backend.addJob();
  const remove = (user, { id }) => backend.call(user, 'POST', `/api/addresses/${id}/remove`);
  const mistyped = accepted(await add(job, typed({ line1: '851 Capp St' })));
  const address = accepted(await add(job, typed()));
  const attempt = await backend.addAttempt(backend.server, { ...job, addresses: [address] });
  const share = { id: randomUUID(), jobId: job.id, recipients: ['a@example.com'] };
  const { url } = accepted(
    await backend.call(backend.admin, 'POST', '/api/shares', { ...share, includeSummary: true }),
  );
  const sharePage = async () => (await fetch(backend.url + new URL(url).pathname)).text();
  assert.match(await sharePage(), /851 Capp/);

  const successor = await backend.addUser();
  await backend.editJob(job, { assigneeId: successor.id });
  assert.equal((await remove(successor, address)).body.error.code, 'not_removable');
  assert.equal((await remove(backend.admin, job.addresses[0])).body.error.code, 'not_removable');
  for (const user of [backend.server, backend.server]) accepted(await remove(user, mistyped));
  accepted(await remove(backend.admin, address));

  assert.deepEqual(await streets(job), [ADDRESS.line1]);
  assert.deepEqual((await backend.getJob(job)).attempts[0].address, attempt.address);
  assert.doesNotMatch(await sharePage(), /851 Capp/);
});

test('a job’s last address cannot be removed', async () => {
  const job = await backend.addJob();
  const { id } = accepted(await add(job, typed()));
  await backend.editJob(job, { addresses: [CAPP] });
  const { status } = await backend.call(backend.admin, 'POST', `/api/addresses/${id}/remove`);
  assert.deepEqual([status, await streets(job)], [403, [CAPP.line1]]);
});
