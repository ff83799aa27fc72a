import assert from 'node:assert/strict';
import { test } from 'node:test';
import { MINUTE_MS } from '../dates.js';
import { othersAtDoor, reusableAttempt, untriedAtDoor } from './sameDoor.js';

const at = (line1, line2) => ({ id: `${line1} ${line2}`, line1, line2, postalCode: '94110' });
const DOOR = at('815 Capp St', 'Apt 2');
const job = (number, status, ...addresses) => ({
  id: number,
  number,
  status,
  addresses,
  attempts: [],
});

test('the others at a door are the open jobs with its address and unit', () => {
  const respelled = at('815 CAPP STREET', '#2');
  const jobs = [
    job('own', 'pending', DOOR),
    job('2', 'in_progress', at('1 Market St'), respelled),
    job('1', 'pending', DOOR),
    job('next unit', 'pending', at('815 Capp St', 'Apt 3')),
    job('served', 'served', DOOR),
    job('canceled', 'canceled', DOOR),
  ];
  assert.deepEqual(othersAtDoor(jobs, 'own', DOOR), [
    { job: jobs[2], addressId: DOOR.id },
    { job: jobs[1], addressId: respelled.id },
  ]);
});

const attemptedAt = '2027-01-05T09:02:00-08:00';
const ATTEMPT = {
  jobId: 'first',
  attemptedAt,
  addressId: DOOR.id,
  address: DOOR,
  photos: [{ capturedAt: attemptedAt }],
};
const SECOND = job('second', 'pending', DOOR);

function offered({ attempt = ATTEMPT, to = SECOND, address = DOOR, minutes = 1 }) {
  const now = Date.parse(attemptedAt) + minutes * MINUTE_MS;
  return reusableAttempt([attempt], to, address, now) === attempt;
}

test('photos may be used again at the same door for ten minutes', () => {
  assert.ok(offered({ minutes: 9.9 }));
  assert.ok(!offered({ minutes: 10 }));
  assert.ok(!offered({ address: at('815 Capp St', 'Apt 3') }));
});

test('photos are offered only to another job, which has no attempt from them', () => {
  assert.ok(!offered({ to: job('first', 'in_progress', DOOR) }));
  assert.ok(!offered({ to: { ...SECOND, attempts: [{ attemptedAt }] } }));
  assert.ok(!offered({ attempt: { ...ATTEMPT, withdrawal: {} } }));
});

test('the jobs left at a door were not tried on this visit, and are neither held nor bad there', () => {
  const yesterday = { ...ATTEMPT, attemptedAt: '2027-01-04T09:02:00-08:00' };
  const withAttempt = (id, attempt) => ({ ...job(id, 'in_progress', DOOR), attempts: [attempt] });
  const jobs = [
    withAttempt('first', ATTEMPT),
    withAttempt('ticked', ATTEMPT),
    withAttempt('tried yesterday', yesterday),
    withAttempt('moved out', { ...yesterday, outcome: 'bad_address' }),
    { ...job('held', 'pending', DOOR), hold: true },
    SECOND,
  ];
  assert.deepEqual(
    untriedAtDoor(jobs, ATTEMPT).map(({ id }) => id),
    ['second', 'tried yesterday'],
  );
});
