import fc from 'fast-check';
import { DAY_MS, HOUR_MS, MINUTE_MS } from '#domain/dates.js';
import { FAULT_KINDS } from '../nodePhone/link.js';

export const JOB_COUNT = 4;

const index = fc.nat(7);
const event = (weight, kind, fields) => ({
  weight,
  arbitrary: fc.record({
    kind: fc.constant(kind),
    // Most events fall on one phone, so that they meet each other.
    phone: fc.constantFrom(0, 0, 0, 1),
    // How many storage calls and requests run before the next event.
    steps: fc.oneof(fc.nat(12), fc.nat(80)),
    ...fields,
  }),
});

const anyTime = [
  event(10, 'save', {
    job: index,
    address: index,
    photos: fc.integer({ min: 1, max: 3 }),
    served: fc.boolean(),
    notifyClient: fc.boolean(),
    sealLater: fc.boolean(),
    doubleTap: fc.boolean(),
  }),
  event(4, 'saveAlsoFor', { job: index }),
  event(3, 'typeAddress', { job: index }),
  event(4, 'editNotes', { attempt: index }),
  event(3, 'withdraw', { attempt: index }),
  event(4, 'correct', { attempt: index, address: index, served: fc.boolean() }),
  event(2, 'removeAddress', { job: index }),
  event(2, 'pocket'),
  event(2, 'backgroundRun', { killed: fc.boolean() }),
  event(4, 'deliverMail'),
  event(4, 'kill'),
  event(1, 'resetAsyncStorage'),
  event(8, 'fault', {
    fault: fc.constantFrom(...FAULT_KINDS),
    matching: fc.constantFrom('', '/attachments', '/attempts', '/jobs'),
    after: fc.nat(2),
    times: fc.constantFrom(1, 1, 2, 3, 5),
  }),
  event(2, 'connection', { connected: fc.boolean() }),
  event(1, 'jumpClock', { by: fc.constantFrom(-HOUR_MS, HOUR_MS) }),
  event(3, 'wait', {
    duration: fc.constantFrom(5000, MINUTE_MS / 2, 2 * MINUTE_MS, 3 * MINUTE_MS),
  }),
  event(2, 'foreground'),
  event(1, 'syncNow'),
  event(1, 'signOut'),
  event(4, 'signIn', { user: fc.nat(1) }),
  event(2, 'reassign', { job: index, user: fc.nat(2) }),
  event(2, 'cancel', { job: index }),
  event(1, 'reopen', { job: index }),
  event(1, 'importSheet'),
];

// A phone gives up its synced copies for room, and after a week. No restore can be mended then.
const droppingCopies = [
  event(2, 'fillStorage', { freeBytes: fc.integer({ min: -8000, max: 6000 }) }),
  event(1, 'freeStorage'),
  event(1, 'jumpClock', { by: fc.constantFrom(-9 * DAY_MS, DAY_MS, 9 * DAY_MS) }),
];
const restoring = [
  event(1, 'backUp'),
  event(3, 'restore'),
  event(1, 'importSheet'),
  event(1, 'respell', { job: index }),
];

const series = (others) =>
  fc.array(fc.oneof(...anyTime, ...others), { minLength: 1, maxLength: 40, size: 'max' });

export const schedules = fc.record({
  // A newcomer is a server whom the first backup lacks.
  secondRole: fc.constantFrom('server', 'newcomer', 'admin'),
  // Seeds the order in which calls that wait together are run.
  order: fc.nat(),
  events: fc.oneof(
    { weight: 2, arbitrary: series(droppingCopies) },
    { weight: 1, arbitrary: series(restoring) },
  ),
});
