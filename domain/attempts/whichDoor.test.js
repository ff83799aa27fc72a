import assert from 'node:assert/strict';
import { test } from 'node:test';
import { mayBeLead, preselectAddress, shownAddress } from './whichDoor.js';

const HOME = { id: 'home', lat: 37.7535, lng: -122.4142 };
const NEXT_DOOR = { id: 'next door', lat: 37.7537, lng: -122.4142 };
const WORK = { id: 'work', lat: 37.79, lng: -122.4 };
const UNLOCATED = { id: 'unlocated', lat: null, lng: null, area: HOME };

const jobAt = (addresses, bad) => ({
  addresses,
  attempts: bad ? [{ addressId: bad.id, outcome: 'bad_address' }] : [],
});

test('the only address is preselected, even with no fix', () => {
  assert.equal(preselectAddress(jobAt([UNLOCATED]), null), UNLOCATED);
});

test('of several addresses, only a single one within 150 m is preselected', () => {
  assert.equal(preselectAddress(jobAt([WORK, HOME]), NEXT_DOOR), HOME);
  assert.equal(preselectAddress(jobAt([HOME, NEXT_DOOR]), HOME), null);
  assert.equal(preselectAddress(jobAt([HOME, WORK]), null), null);
});

test('the route’s stop is preselected, unless the fix is at another address', () => {
  assert.equal(preselectAddress(jobAt([HOME, WORK]), null, 'work'), WORK);
  assert.equal(preselectAddress(jobAt([HOME, WORK]), HOME, 'work'), HOME);
  assert.equal(preselectAddress(jobAt([HOME, NEXT_DOOR, WORK]), HOME, 'work'), null);
});

test('a bad address is not preselected over another, nor any while another is not located', () => {
  assert.equal(preselectAddress(jobAt([HOME, WORK], HOME), HOME, 'home'), null);
  assert.equal(preselectAddress(jobAt([HOME, NEXT_DOOR], HOME), HOME), null);
  assert.equal(preselectAddress(jobAt([HOME, UNLOCATED]), HOME, 'home'), null);
  assert.equal(preselectAddress(jobAt([HOME], HOME), HOME), HOME);
});

test('when the chosen address leaves the job, no other takes its place', () => {
  assert.equal(shownAddress({ job: jobAt([WORK]), values: { addressId: 'home' } }, WORK), null);
});

test('a typed address may be a lead once there is a photo or an outcome', () => {
  const values = { addressId: 'home', outcome: '' };
  assert.equal(mayBeLead({ photos: [], values }, 'typed'), false);
  assert.equal(mayBeLead({ photos: [{}], values }, 'typed'), true);
  assert.equal(mayBeLead({ photos: [], values: { ...values, outcome: 'other' } }, 'typed'), true);
  assert.equal(mayBeLead({ photos: [{}], values }, 'home'), false);
});
