import assert from 'node:assert/strict';
import { test } from 'node:test';
import { directionsUrl } from './mapsUrl.js';

const DOOR = { line1: '2650 Folsom St', city: 'San Francisco', region: 'CA', postalCode: '94110' };

test('a located address is sent as coordinates: to Apple on iOS, to Google elsewhere', () => {
  const address = { ...DOOR, lat: 37.7551, lng: -122.4143 };
  assert.equal(
    directionsUrl(address, 'ios'),
    'https://maps.apple.com/?daddr=37.755100,-122.414300&dirflg=d',
  );
  assert.equal(
    directionsUrl(address, 'android'),
    'https://www.google.com/maps/dir/?api=1&destination=37.755100,-122.414300&travelmode=driving',
  );
});

test("any other is sent as text that cannot add to the link, never as its ZIP code's center", () => {
  const line1 = '5 Peña & Sons Rd #2?x=1&travelmode=walking';
  const address = { ...DOOR, line1, lat: null, lng: null, area: { lat: 37.7, lng: -122.4 } };
  const { searchParams, hash } = new URL(directionsUrl(address, 'android'));
  assert.deepEqual(
    [...searchParams],
    [
      ['api', '1'],
      ['destination', `${line1}, San Francisco, CA 94110`],
      ['travelmode', 'driving'],
    ],
  );
  assert.equal(hash, '');
});
