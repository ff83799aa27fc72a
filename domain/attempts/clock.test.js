import assert from 'node:assert/strict';
import { test } from 'node:test';
import { clockStatement } from './clock.js';

const t = (key, { gap }) => `${key} ${gap}`;

test('a photo cannot be more than five minutes older than the sync before it', () => {
  const attempt = { priorSyncAt: '2027-01-06T18:00:00.000Z', flags: ['clock_off'] };
  const statementAt = (attemptedAt) => clockStatement({ ...attempt, attemptedAt }, t);
  assert.equal(statementAt('2027-01-03T12:00:00-06:00'), 'clock.beforeSync 3 days');
  assert.equal(statementAt('2027-01-06T11:55:00-06:00'), null);
});

test('the statement says which way the clock was wrong, by how much, and how that is known', () => {
  for (const [time, clockOffsetS, statement] of [
    ['13:58', 0, 'clock.future 2 hours'],
    ['13:58', null, 'clock.future 2 hours'],
    ['13:58', -400, 'clock.future 2 hours'],
    ['13:58', 7200, 'clock.ahead 2 hours'],
    ['09:00', 7200, 'clock.ahead 2 hours'],
    ['09:00', -1380, 'clock.behind 23 minutes'],
    ['12:04', 300, null],
  ]) {
    const attempt = {
      attemptedAt: `2027-01-06T${time}:00-06:00`,
      receivedAt: '2027-01-06T18:00:00.000Z',
      clockOffsetS,
      flags: ['clock_off'],
    };
    assert.equal(clockStatement(attempt, t), statement);
    assert.equal(clockStatement({ ...attempt, flags: [] }, t), null);
  }
});
