import assert from 'node:assert/strict';
import { test } from 'node:test';
import { PmtilesSource } from 'protomaps-leaflet';
import { needsAffidavit } from '#domain/affidavit/signed.js';
import { addDays } from '#domain/dates.js';
import { hasCoordinates } from '#domain/geo/distance.js';
import { doorKey } from '#domain/geo/door.js';
import { isOpen, statusAfterAttempt } from '#domain/jobs/status.js';
import { LIMITS } from '#domain/limits.js';
import { clamp, project, worldMeters } from '#domain/map/projection.js';
import { openStreetMap } from '../streetMap/check.js';
import { ACCOUNTS } from './accounts.js';
import { firmJobs } from './firmJobs.js';
import { STREET_MAP } from './seedDemo.js';

const today = '2031-07-15';
const now = Date.parse('2031-07-15T17:00:00Z');
const jobs = firmJobs({ count: 400, today, now, assignees: [{ id: 'sam', displayName: 'Sam' }] });
const open = jobs.filter((job) => isOpen(job.status));

test('the firm has a day of work in San Francisco, six later jobs in New York and a past', () => {
  const away = jobs.filter(({ addresses }) => addresses[0].region === 'NY');
  assert.deepEqual(
    away.map((job) => [job.addresses[0].postalCode, job.dueDate >= addDays(today, 14)]),
    Array(6).fill(['10001', true]),
  );
  assert.ok(open.length > 40 && open.length < 55);
  assert.ok(jobs.some((job) => job.dueDate < addDays(today, -200)));
  assert.equal(new Set(jobs.map((job) => job.description)).size, jobs.length);
});

test('it holds each situation that the Jobs screen points out', () => {
  const isBad = ({ outcome }) => outcome === 'bad_address';
  assert.ok(open.some((job) => job.rush));
  assert.ok(open.some((job) => job.dueDate < today));
  assert.ok(open.some((job) => job.addresses.length > 1 && job.attempts.some(isBad)));
  assert.ok(new Set(open.map((job) => doorKey(job.addresses[0]))).size <= open.length - 2);
  const unsigned = jobs.filter((job) => needsAffidavit(job, 'sam'));
  assert.ok(unsigned.length > 0 && unsigned.length < 10);
});

test("it shows a hold, and a day's work by two servers", () => {
  const assignees = ['sam', 'alex', 'jordan'].map((id) => ({ id }));
  const staffed = firmJobs({ count: 400, today, now, assignees: [...assignees, null] });
  assert.ok(staffed.some((job) => job.hold && isOpen(job.status)));
  const todays = staffed
    .flatMap((job) => job.attempts)
    .filter(({ attemptedAt }) => attemptedAt.startsWith(today));
  assert.deepEqual(todays.map(({ serverId, outcome }) => `${serverId} ${outcome}`).sort(), [
    'jordan not_served',
    'jordan served',
    'sam not_served',
    'sam served',
  ]);
});

test("the first server's untried doors fill a route before it reaches New York", () => {
  const assignees = ACCOUNTS.flatMap(({ email: id, share }) => Array(share).fill({ id }));
  const doors = firmJobs({ count: 400, today, now, assignees: [...assignees, null] })
    .filter(({ status, assigneeId }) => status === 'pending' && assigneeId === assignees[0].id)
    .flatMap(({ addresses: [address] }) => (address.region === 'CA' ? doorKey(address) : []));
  assert.ok(new Set(doors).size >= LIMITS.routeStops);
});

test('its attempts are in order, in the past, and explain the status', () => {
  for (const { attempts, status } of jobs) {
    const times = attempts.map(({ attemptedAt }) => Date.parse(attemptedAt));
    assert.ok([...times, now].every((time, index) => index === 0 || time > times[index - 1]));
    if (status === 'non_served' || status === 'canceled') continue;
    const outcomes = attempts.map(({ outcome }) => outcome);
    assert.equal(outcomes.reduce(statusAfterAttempt, 'pending'), status);
  }
});

function gapToLine(point, line) {
  const gaps = line.slice(1).map((to, index) => {
    const from = line[index];
    const [dx, dy, px, py] = [to.x - from.x, to.y - from.y, point.x - from.x, point.y - from.y];
    const along = clamp((px * dx + py * dy) / (dx * dx + dy * dy || 1), 0, 1);
    return Math.hypot(px - along * dx, py - along * dy);
  });
  return Math.min(...gaps);
}

test('every San Francisco pin stands within 25 m of its street on the street map', async () => {
  const source = new PmtilesSource(await openStreetMap(STREET_MAP), false);
  const [z, tiles] = [14, new Map()];
  const located = jobs.flatMap((job) => job.addresses).filter(hasCoordinates);
  for (const address of located.filter(({ region }) => region === 'CA')) {
    const point = project(address);
    const [x, y] = [point.x * 2 ** z, point.y * 2 ** z];
    const tile = { z, x: Math.floor(x), y: Math.floor(y) };
    const key = `${tile.x}/${tile.y}`;
    if (!tiles.has(key)) tiles.set(key, await source.get(tile, 1));
    // "Folsom St" begins "Folsom Street".
    const street = address.line1.replace(/^\d+ /, '');
    const gaps = tiles
      .get(key)
      .get('roads')
      .filter(({ props }) => props.name?.startsWith(street))
      .flatMap(({ geom }) => geom.map((line) => gapToLine({ x: x % 1, y: y % 1 }, line)));
    assert.ok((Math.min(...gaps) / 2 ** z) * worldMeters(address.lat) < 25, address.line1);
  }
});
