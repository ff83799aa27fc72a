import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { up } from '../db/migrations/111-pin-states.js';
import { withImportedJob } from '../import/testing/company.js';
import { accepted } from '../testing/client.js';
import { backendFor } from '../testing/setUp.js';

const PIN = { lat: 41.7612, lng: -72.6834 };
const DOOR = { line1: '12 Alder St.', city: 'Hartford', region: 'CT', postalCode: '06106-1234' };

const placeOf = ({ addresses: [{ lat, lng }] }) => ({ lat, lng });

async function pinningCompany(t, overrides) {
  const company = await withImportedJob(t, overrides);
  const { call, admin, job, addJob } = company;
  return {
    ...company,
    pin: (place, addressId = job.addresses[0].id) =>
      call(admin, 'PUT', `/api/jobs/${job.id}/addresses/${addressId}/pin`, place),
    jobAt: (address) => addJob({ addresses: [{ ...DOOR, ...address }] }),
  };
}

test('a pin locates every job at the address, now and later, and phones hear of it', async (t) => {
  const { pin, jobAt, pull, server } = await pinningCompany(t, { lat: '', lng: '' });
  await jobAt();
  await jobAt({ line1: '14 Alder St' });
  const { cursor } = await pull(server);

  const { addresses } = accepted(await pin(PIN));
  assert.deepEqual([addresses[0].geocodeStatus, addresses[0].area], ['ok', null]);
  assert.deepEqual((await pull(server, cursor)).jobs.map(placeOf), [PIN, PIN]);
  assert.deepEqual(placeOf(await jobAt({ lat: 41, lng: -72 })), PIN);
  assert.equal(placeOf(await jobAt({ postalCode: '06107' })).lat, null);
});

test('a pin holds through imports that still have the wrong coordinates', async (t) => {
  const { pin, reimport } = await pinningCompany(t);
  accepted(await pin(PIN));
  const same = await reimport();
  assert.deepEqual([placeOf(same), same.result.updated], [PIN, []]);
  assert.deepEqual(placeOf(await reimport({ address: '12 ALDER ST' })), PIN);
  assert.equal(placeOf(await reimport({ address: '99 Cedar Road' })).lat, 41.75);
});

test('a pin serves other spellings of its street, and a firm in its building', async (t) => {
  const typed = { address: '12 Co Rd 634', lat: '', lng: '' };
  const { pin, jobAt, getJob, reimport } = await pinningCompany(t, typed);
  const firm = await jobAt({ line1: 'Lee Feed Co., 12 CR 634, 2nd Floor' });
  accepted(await pin(PIN));
  assert.deepEqual(placeOf(await getJob(firm)), PIN);
  assert.deepEqual(placeOf(await reimport({ address: '12 County Road 634' })), PIN);
});

test('other units follow a pin, unless they have a place of their own', async (t) => {
  const { pin, jobAt, getJob } = await pinningCompany(t);
  const own = { lat: 41.77, lng: -72.68 };
  const units = [await jobAt({ line2: 'Apt 2' }), await jobAt({ line2: 'Apt 3', ...own })];
  accepted(await pin({ lat: 41.7, lng: -72.7 }));
  units.push(await jobAt({ line1: '12 Alder St #4' }));
  accepted(await pin(PIN));
  assert.deepEqual((await Promise.all(units.map(getJob))).map(placeOf), [PIN, own, PIN]);
});

test('earlier attempts keep their verdicts, and later ones are judged by the pin', async (t) => {
  const { pin, server, job, addAttempt, getJob } = await pinningCompany(t);
  const before = await addAttempt(server, job);
  accepted(await pin(PIN));
  const [after] = (await getJob(job)).attempts;
  assert.deepEqual([after.gpsVerified, after.distanceM], [true, before.distanceM]);
  assert.equal((await addAttempt(server, job)).gpsVerified, false);
});

test("a pin needs coordinates, and one of the job's own addresses", async (t) => {
  const { pin, jobAt } = await pinningCompany(t);
  for (const place of [{}, { lat: 41 }, { lat: 91, lng: 0 }, { lat: null, lng: null }]) {
    assert.equal((await pin(place)).status, 400);
  }
  for (const id of [randomUUID(), (await jobAt()).addresses[0].id]) {
    assert.equal((await pin(PIN, id)).status, 404);
  }
});

const KANSAS_CITY = { line1: '100 Main St', city: 'Kansas City', region: 'MO', postalCode: '' };

async function pinnedWithoutZip(t, region = 'MO') {
  const backend = await backendFor(t);
  const jobAt = (text) => backend.addJob({ addresses: [{ ...KANSAS_CITY, ...text }] });
  const [job, inKansas] = [await jobAt({ region }), await jobAt({ region: 'KS' })];
  const path = `/api/jobs/${job.id}/addresses/${job.addresses[0].id}/pin`;
  accepted(await backend.call(backend.admin, 'PUT', path, PIN));
  return { backend, job, inKansas, jobAt };
}

test('a pin stays in its own state', async (t) => {
  const { backend, inKansas, jobAt } = await pinnedWithoutZip(t);
  assert.equal(placeOf(await backend.getJob(inKansas)).lat, null);
  assert.equal(placeOf(await jobAt({ region: 'Kansas' })).lat, null);
  assert.deepEqual(placeOf(await jobAt({ region: 'Missouri' })), PIN);
});

test('a pin outlasts the adding of a state and of a ZIP code, but not a move', async (t) => {
  const { backend, job, jobAt } = await pinnedWithoutZip(t, '');
  const edit = async (text) =>
    placeOf(await backend.editJob(job, { addresses: [{ ...KANSAS_CITY, ...text }] }));
  assert.deepEqual(await edit({}), PIN);
  assert.deepEqual(await edit({ postalCode: '64105', lat: 39, lng: -94 }), PIN);
  assert.deepEqual(placeOf(await jobAt({ postalCode: '64105' })), PIN);
  assert.equal(placeOf(await jobAt({ postalCode: '64108' })).lat, null);
  assert.deepEqual(await edit({}), PIN);
  assert.equal((await edit({ region: 'KS', postalCode: '66101' })).lat, null);
});

test('an upgrade gives a pin the state of its address', async (t) => {
  const { backend, jobAt } = await pinnedWithoutZip(t);
  await backend.context.db.schema.alterTable('pins').dropColumn('region').execute();
  await up(backend.context.db);
  assert.deepEqual(placeOf(await jobAt()), PIN);
});
