import assert from 'node:assert/strict';
import { test } from 'node:test';
import { gzipSync } from 'node:zlib';
import { importingCompany } from '../testing/company.js';
import { toCsv } from '../testing/jobsFile.js';
import { loadPoints } from './loadPoints.js';

const HARTFORD = { number: '12', street: 'Peña St', city: 'Hartford', region: 'CT', zip: '06106' };
const NEWARK = { ...HARTFORD, city: 'Newark', region: 'NJ', zip: '07102' };

const feature = ({ zip, coordinates = [-72.69, 41.75], ...properties }) =>
  JSON.stringify({
    type: 'Feature',
    properties: { ...properties, unit: null, postcode: zip },
    geometry: coordinates && { type: 'Point', coordinates },
  });

const asGeoJson = (points) => points.map(feature).join('\n');

const asOldCsv = (points) =>
  toCsv(points.map(({ zip, ...point }) => ({ LON: -72.69, LAT: 41.75, ...point, POSTCODE: zip })));

const asNad = (points) =>
  toCsv(
    points.map(({ number, street, city, region, zip }) => ({
      OID_: 1,
      Add_Number: parseInt(number, 10),
      AddNo_Full: number,
      St_Name: street.split(' ')[0],
      StNam_Full: street,
      Inc_Muni: `City of ${city}`,
      Post_City: 'Not stated',
      State: region,
      Zip_Code: zip,
      Longitude: -72.69,
      Latitude: 41.75,
    })),
  );

async function loadingCompany(t) {
  const { context, company, write, addJob } = await importingCompany(t);
  return {
    load: async (content, options) =>
      loadPoints(context, company.id, await write(content), { replace: true, ...options }),
    async latitudeOf({ number, street, city, region, zip }) {
      const address = { line1: `${number} ${street}`, city, region, postalCode: zip };
      return (await addJob({ addresses: [address] })).addresses[0].lat;
    },
  };
}

test('each published form gives the same points, plain or gzipped', async (t) => {
  const { load, latitudeOf } = await loadingCompany(t);
  const withWindowsHabits = (points) => `\uFEFF${asGeoJson(points).replaceAll('\n', '\r\n')}\r\n`;
  const inCapitals = (points) =>
    asGeoJson(points).replace(/"(number|street|city|region|postcode)"/g, (name) =>
      name.toUpperCase(),
    );
  for (const format of [asGeoJson, withWindowsHabits, inCapitals, asOldCsv, asNad]) {
    for (const pack of [Buffer.from, gzipSync]) {
      assert.deepEqual(await load(pack(format([HARTFORD, NEWARK]))), { loaded: 2, skipped: [] });
      assert.equal(await latitudeOf(HARTFORD), 41.75);
      assert.equal(await latitudeOf({ ...HARTFORD, zip: '' }), 41.75, 'by its city');
    }
  }
});

test('a long file loses no line at the edge of a chunk, and reports progress', async (t) => {
  const { load } = await loadingCompany(t);
  const points = Array.from({ length: 5000 }, (_, at) => ({ ...HARTFORD, number: at + 1 }));
  const progress = [];
  const result = await load(gzipSync(asGeoJson(points)), { show: (text) => progress.push(text()) });
  assert.deepEqual(result, { loaded: 5000, skipped: [] });
  assert.deepEqual(progress.slice(-2), ['Reading row 5,000 (100%)', 'Saving: 0 of 5,000 points']);
});

test('a download that was cut short replaces nothing', async (t) => {
  const { load, latitudeOf } = await loadingCompany(t);
  await load(asGeoJson([NEWARK]));
  const points = Array.from({ length: 9000 }, (_, at) => ({ ...HARTFORD, number: at + 1 }));
  await assert.rejects(load(gzipSync(asGeoJson(points)).subarray(0, -20)), /cut short/);
  assert.deepEqual([await latitudeOf(HARTFORD), await latitudeOf(NEWARK)], [null, 41.75]);
});

test('only some states or ZIP codes can be kept', async (t) => {
  const { load, latitudeOf } = await loadingCompany(t);
  const file = asNad([HARTFORD, NEWARK]);
  for (const area of [{ states: ['new jersey', 'NY'] }, { zips: ['07102'] }, { zips: ['071'] }]) {
    assert.equal((await load(file, area)).loaded, 1);
    assert.deepEqual([await latitudeOf(HARTFORD), await latitudeOf(NEWARK)], [null, 41.75]);
  }
  await assert.rejects(load(file, { states: ['TX'] }), /Row 2 has another state/);
  await assert.rejects(load(file, { states: ['Narnia'] }), /"Narnia" is not a state/);
  await assert.rejects(load(file, { zips: ['6106'] }), /"6106" is not a ZIP code/);
});

test('unusable rows are counted by their reason', async (t) => {
  const { load } = await loadingCompany(t);
  const faults = [{}, { number: '' }, { street: null }, { coordinates: null }];
  const points = [...faults, { coordinates: [4_623_001, 5] }, { city: '', zip: '' }];
  const file = `${asGeoJson(points.map((fault) => ({ ...HARTFORD, ...fault })))}\n{"type":"Fea`;
  assert.deepEqual(await load(file), {
    loaded: 2,
    skipped: [
      { reason: 'no house number or no street', rows: 2, firstRow: 2 },
      { reason: 'no latitude and longitude in degrees', rows: 2, firstRow: 4 },
      { reason: 'no GeoJSON feature', rows: 1, firstRow: 7 },
    ],
  });
});

test('a file that cannot be loaded says why', async (t) => {
  const { load } = await loadingCompany(t);
  const collection = { type: 'FeatureCollection', features: [JSON.parse(feature(HARTFORD))] };
  const oneLine = `{"type":"FeatureCollection","features":[${Array(9000).fill(feature(HARTFORD))}]}`;
  for (const [content, message] of [
    [asGeoJson([{ ...HARTFORD, number: '' }]), /no usable address point. Row 1 has no house/],
    [gzipSync(asGeoJson([HARTFORD])).subarray(0, -20), /cut short or damaged/],
    [gzipSync(asNad([HARTFORD])).subarray(0, -20), /cut short or damaged/],
    [oneLine, /one feature on each line/],
    [JSON.stringify(collection), /one feature on each line.*ogr2ogr/],
    [JSON.stringify(collection, null, 2), /one feature on each line.*ogr2ogr/],
    [feature({ house: 12, road: 'Elm St' }), /no properties "number" and "street"/],
    ['', /no header row/],
  ]) {
    await assert.rejects(load(content), message);
  }
});
