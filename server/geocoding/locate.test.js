import assert from 'node:assert/strict';
import { test } from 'node:test';
import { loadPoints } from '../import/points/loadPoints.js';
import { importingCompany } from '../import/testing/company.js';
import { jobRow } from '../import/testing/jobsFile.js';
import { retryFailedAddresses } from '../jobs/retryFailedAddresses.js';

const HARTFORD = { city: 'Hartford', region: 'CT', postalCode: '06106' };

const pointRow = (overrides) => ({
  LON: -72.69,
  LAT: 41.75,
  NUMBER: 12,
  STREET: 'N ALDER ST',
  UNIT: '',
  CITY: 'HARTFORD',
  DISTRICT: '',
  REGION: 'CT',
  POSTCODE: '06106',
  ...overrides,
});

async function geocodingCompany(t) {
  const company = await importingCompany(t);
  const addPoints = async (rows, options) =>
    loadPoints(company.context, company.company.id, await company.write(rows), options);
  async function locate(address, overrides) {
    const addresses = [{ line1: '12 North Alder Street', ...HARTFORD, ...address }];
    return (await company.addJob({ addresses, ...overrides })).addresses[0];
  }
  const retry = () => retryFailedAddresses(company.context, company.company.id);
  return { ...company, addPoints, locate, retry };
}

test('an address takes its own coordinates, else a point, else only an area', async (t) => {
  const { addPoints, locate } = await geocodingCompany(t);
  await addPoints([pointRow()]);
  const summary = ({ lat, geocodeStatus, area }) => [lat, geocodeStatus, area?.lat.toFixed(1)];

  assert.deepEqual(summary(await locate({ lat: 41.7, lng: -72.7 })), [41.7, 'ok', undefined]);
  assert.deepEqual(summary(await locate()), [41.75, 'ok', undefined]);
  assert.deepEqual(summary(await locate({ line1: 'PO Box 12' })), [null, 'failed', '41.7']);
  assert.deepEqual(summary(await locate({ postalCode: '00000' })), [null, 'failed', undefined]);
});

test("one company's points never locate another's addresses", async (t) => {
  const { addPoints, locate, addCompany, retry } = await geocodingCompany(t);
  const rival = await addCompany({ name: 'Rival Process' });
  await addPoints([pointRow()]);
  assert.equal((await locate({}, { companyId: rival.id })).geocodeStatus, 'failed');
  assert.deepEqual(await retry(), { located: 0, misses: [] });
});

test('new points locate failed addresses, and phones hear of it by sync', async (t) => {
  const { addPoints, locate, retry, pull, server } = await geocodingCompany(t);
  const { id } = await locate();
  await locate({ line1: '1 Nowhere Road' }, { number: 'J2' });
  const { cursor } = await pull(server);

  await addPoints([pointRow()]);
  assert.deepEqual(await retry(), {
    located: 1,
    misses: ['Job J2: 1 Nowhere Road, Hartford, CT 06106'],
  });
  const { jobs } = await pull(server, cursor);
  assert.deepEqual(
    jobs.map(({ addresses: [address] }) => [address.id, address.lat, address.area]),
    [[id, 41.75, null]],
  );
});

test('a withheld house fails, though its neighbors and its South twin are there', async (t) => {
  const { addPoints, load, retry, context } = await geocodingCompany(t);
  const houses = Array.from({ length: 700 }, (_, index) => 10 * (index + 1));
  const latitudeOf = (house) => (house % 100 === 0 ? null : 41 + house / 10_000);
  await load(
    houses.map((house) =>
      jobRow({ number: house, address: `${house} North Alder Street`, lat: '', lng: '' }),
    ),
  );
  await addPoints(
    houses.flatMap((house) => [
      ...(latitudeOf(house) ? [pointRow({ NUMBER: house, LAT: latitudeOf(house) })] : []),
      pointRow({ NUMBER: house + 2, LAT: 40 }),
      pointRow({ NUMBER: house, STREET: 'S ALDER ST', LAT: 40 }),
    ]),
  );

  const { located, misses } = await retry();
  assert.deepEqual([located, misses.length], [630, 70]);
  for (const { line1, lat } of await context.db.selectFrom('addresses').selectAll().execute()) {
    assert.equal(lat, latitudeOf(parseInt(line1, 10)), line1);
  }
});

test('loading twice is harmless, and replacing forgets the earlier points', async (t) => {
  const { addPoints, locate } = await geocodingCompany(t);
  await addPoints([pointRow()]);
  await addPoints([pointRow()]);
  await assert.rejects(addPoints([pointRow({ LON: '' })], { replace: true }));
  assert.equal((await locate()).lat, 41.75);

  await addPoints([pointRow({ LAT: 41.76 })], { replace: true });
  assert.equal((await locate()).lat, 41.76);
});

test('importing the same file again retries its misses', async (t) => {
  const { addPoints, load } = await geocodingCompany(t);
  const file = [jobRow({ address: '12 N Alder St', lat: '', lng: '' })];
  assert.equal((await load(file)).located, 0);
  await addPoints([pointRow()]);
  const { located, updated, misses } = await load(file);
  assert.deepEqual([located, updated, misses], [1, ['0042'], []]);
});
