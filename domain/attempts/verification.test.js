import assert from 'node:assert/strict';
import { test } from 'node:test';
import { verifyLocation } from './verification.js';

const DOOR = { lat: 37.7525, lng: -122.4141 };
const METERS_PER_DEGREE = (6_371_008.8 * Math.PI) / 180;
const north = (meters, accuracyM = 10) => ({
  ...DOOR,
  lat: DOOR.lat + meters / METERS_PER_DEGREE,
  accuracyM,
});
const reason = (...args) => verifyLocation(...args).unverifiedReason;

test('a good fix near the door verifies, and gives its distance', () => {
  const { distanceM, gpsVerified } = verifyLocation(north(40), DOOR);
  assert.equal(gpsVerified, true);
  assert.ok(Math.abs(distanceM - 40) < 1e-6);
});

test('the limits apply to unrounded figures', () => {
  assert.equal(reason(north(149.99, 50), DOOR), null);
  assert.equal(reason(north(150.01), DOOR), 'too_far');
  assert.equal(reason(north(5, 50.01), DOOR), 'weak_fix');
});

test('a mocked fix, or one with no real accuracy, never verifies', () => {
  assert.equal(reason({ ...north(5), mocked: true }, DOOR), 'mocked');
  for (const accuracyM of [null, 0, -1, NaN])
    assert.equal(reason(north(5, accuracyM), DOOR), 'weak_fix');
});

test('an unverified attempt always has a reason', () => {
  assert.equal(reason(null, DOOR), 'no_fix');
  assert.equal(reason(null, DOOR, 'denied'), 'denied');
  assert.equal(reason(north(5, 2000), DOOR, 'approximate'), 'approximate');
  assert.deepEqual(verifyLocation(north(5), { lat: null, lng: null, area: DOOR }), {
    distanceM: null,
    gpsVerified: false,
    unverifiedReason: 'address_not_located',
  });
});
