import assert from 'node:assert/strict';
import { test } from 'node:test';
import { localDay, localStamp } from '../dates.js';
import { leadAddress } from '../jobs/addresses.js';
import { jobAt, MISSION, NOWHERE, offset } from '../map/testing/places.js';
import { addJobs, EMPTY_ROUTE, makeNext, moveStop, settle, withoutJob } from './changeRoute.js';
import { planRoute } from './planRoute.js';
import { stopsOf } from './stops.js';

const TODAY = '2027-01-06';
const ME = 'me';

const at = (clock, day = TODAY) => new Date(`${day}T${clock}`).getTime();
const east = (meters) => jobAt(offset(0, meters));
const idsOf = (jobs) => jobs.map(({ id }) => id);
const orderOf = ({ stops }) => stops.flatMap(({ jobs }) => idsOf(jobs));

const stopsIn = (route, jobs, today = TODAY) =>
  stopsOf(route, { findJob: (id) => jobs.find((job) => job.id === id), userId: ME, today });

const plan = (route, jobs, here = MISSION, today = TODAY) =>
  planRoute(stopsIn(route, jobs, today), route.order, here);

function add(picked, { to = EMPTY_ROUTE, jobs = picked, now = at('08:00') } = {}) {
  const picks = picked.map((job) => ({ job, address: leadAddress(job, { here: MISSION }) }));
  return addJobs(stopsIn(to, jobs, localDay(now)), to.order, picks, now);
}

const attempted = (job, time, more) => ({
  ...job,
  attempts: [
    ...job.attempts,
    {
      serverId: ME,
      addressId: job.addresses[0].id,
      outcome: 'not_served',
      attemptedAt: localStamp(time),
      ...more,
    },
  ],
});

test('each stop is the nearest to the one before, starting from the user', () => {
  const jobs = [east(3000), east(-1500), east(1000)];
  const planned = plan(add(jobs).route, jobs);
  assert.deepEqual(orderOf(planned), idsOf([jobs[2], jobs[0], jobs[1]]));
  assert.deepEqual(planned.next.jobs, [jobs[2]]);
  // 7.5 km in straight lines, so 9.75 km of town driving.
  assert.ok(Math.abs(planned.totalMeters - 9750) < 5);
  assert.equal(Math.round(planned.totalSeconds / 60), 18);
});

test('with no location the first job picked leads, and has no drive before it', () => {
  const jobs = [east(3000), east(-1500), east(1000)];
  const planned = plan(add(jobs).route, jobs, null);
  assert.deepEqual(orderOf(planned), idsOf([jobs[0], jobs[2], jobs[1]]));
  assert.equal(planned.stops[0].drive, null);
});

test('jobs at one door share a stop; another unit has its own', () => {
  const door = { ...MISSION, line1: '815 Capp St', line2: 'Apt 2' };
  const jobs = [jobAt(door), jobAt({ ...door, line2: 'Apt 3' }), jobAt({ ...door, line2: '#2' })];
  const { route } = add([jobs[2]], { to: add(jobs.slice(0, 2)).route, jobs, now: at('09:00') });
  assert.deepEqual(
    plan(route, jobs).stops.map((stop) => idsOf(stop.jobs)),
    [idsOf([jobs[0], jobs[2]]), [jobs[1].id]],
  );
  assert.deepEqual(orderOf(plan(withoutJob(stopsIn(route, jobs), 'open', jobs[0].id), jobs)), [
    jobs[2].id,
    jobs[1].id,
  ]);
});

test('a stop is done when each of its jobs is tried or removed, and only the tried leave at midnight', () => {
  const [first, second, third] = [1, 2, 3].map(() => jobAt({ ...MISSION, line1: '815 Capp St' }));
  const served = { ...attempted(first, at('09:00'), { outcome: 'served' }), status: 'served' };
  const tried = attempted(second, at('10:05'));
  const progress = (route, jobs, today) =>
    stopsIn(route, jobs, today).map((stop) => [stop.done, stop.jobs.length, idsOf(stop.untried)]);

  const jobs = [served, second, third];
  const { route } = add([third], { to: add([first, second]).route, jobs, now: at('10:00') });
  assert.deepEqual(progress(route, jobs), [[false, 3, [second.id, third.id]]]);
  assert.deepEqual(progress(route, jobs, '2027-01-07'), [[false, 2, [second.id, third.id]]]);

  const later = [served, tried, third];
  assert.deepEqual(progress(withoutJob(stopsIn(route, later), 'open', third.id), later), [
    [true, 2, []],
  ]);
  const again = add([tried], { to: route, jobs: later, now: at('11:00') }).route;
  assert.deepEqual(progress(again, later), [[false, 3, [third.id, second.id]]]);
});

test('a job on hold leaves the route, and cannot be added', () => {
  const jobs = [east(100), east(200)];
  const held = jobs.with(0, { ...jobs[0], hold: true });
  assert.deepEqual(orderOf(plan(add(jobs).route, held)), [jobs[1].id]);
  assert.deepEqual([add(held).added, add(held).held], [1, 1]);
});

test("only the user's own standing attempt, made since the stop was added, ends it", () => {
  const job = east(100);
  const { route } = add([job], { now: at('12:00') });
  const isDone = (time, more) => plan(route, [attempted(job, at(time), more)]).stops[0].done;
  assert.equal(isDone('09:00'), false);
  assert.equal(isDone('13:00', { serverId: 'colleague' }), false);
  assert.equal(isDone('13:00', { withdrawal: { reason: 'Wrong job' } }), false);
  assert.equal(isDone('13:00'), true);
});

test('a door that was tried in the morning can be added again for the evening', () => {
  const job = east(100);
  const tried = attempted(job, at('09:00'));
  const { route } = add([tried], { to: add([job]).route, now: at('17:00') });
  assert.deepEqual(
    plan(route, [tried]).stops.map(({ done }) => done),
    [true, false],
  );
});

test('a job goes at its nearest address, and after "Bad address" at its other one', () => {
  const job = jobAt([offset(0, 100), offset(0, 5000)]);
  const first = add([job]).route;
  assert.equal(plan(first, [job]).next.address, job.addresses[0]);
  const moved = attempted(job, at('09:00'), { outcome: 'bad_address' });
  const { route } = add([moved], { to: first, now: at('09:05') });
  assert.equal(plan(route, [moved]).next.address, job.addresses[1]);
});

test('a stop follows its job to a corrected address', () => {
  const job = east(100);
  const corrected = { ...job, addresses: east(900).addresses };
  assert.equal(plan(add([job]).route, [corrected]).next.address, corrected.addresses[0]);
});

test('a stop at a second address follows that one when the office corrects it', () => {
  const [home, work, corrected] = [100, 900, 950].map((meters) => east(meters).addresses[0]);
  const job = { ...east(0), addresses: [home, work] };
  const { route } = addJobs([], 'open', [{ job, address: work }], at('08:00'));
  const { next } = plan(route, [{ ...job, addresses: [home, corrected] }]);
  assert.equal(next.address, corrected);
  assert.equal(next.addressIds[job.id], corrected.id);
  assert.equal(plan(route, [{ ...job, addresses: [home] }]).next.address, home);
});

test('a job with no located address is not routed, and is next once the rest are done', () => {
  const jobs = [jobAt({ ...NOWHERE, area: MISSION }), east(500)];
  const { route } = add(jobs);
  assert.deepEqual(orderOf(plan(route, jobs)), [jobs[1].id]);
  const later = plan(route, jobs.with(1, attempted(jobs[1], at('09:00'))));
  assert.deepEqual(later.next.jobs, [jobs[0]]);
});

test('a settled route holds its order as the user drives, until a job is added', () => {
  const jobs = [east(1000), east(2000), east(3000)];
  const settled = settle(plan(add(jobs.slice(0, 2)).route, jobs), 'nearest');
  const farEnd = offset(0, 4000);
  assert.deepEqual(orderOf(plan(settled, jobs, farEnd)), idsOf(jobs.slice(0, 2)));
  const { route } = add([jobs[2]], { to: settled, jobs });
  assert.deepEqual(orderOf(plan(route, jobs, farEnd)), idsOf(jobs).reverse());
});

test("the user's own order is kept, and a new job goes last", () => {
  const jobs = [east(1000), east(2000), east(10)];
  const arranged = moveStop(plan(add(jobs.slice(0, 2)).route, jobs), 1, 0);
  const planned = plan(add([jobs[2]], { to: arranged, jobs }).route, jobs);
  assert.deepEqual(orderOf(planned), idsOf([jobs[1], jobs[0], jobs[2]]));
  assert.deepEqual(plan(makeNext(planned, planned.stops[2]), jobs).next.jobs, [jobs[2]]);
});

test('a job that is gone, canceled or closed leaves; one served at its stop stays as done', () => {
  const picked = [east(100), east(200), east(300), east(400), east(500)];
  const jobs = [
    { ...attempted(picked[1], at('09:00')), status: 'canceled' },
    { ...picked[2], status: 'non_served' },
    { ...attempted(picked[3], at('09:00'), { outcome: 'served' }), status: 'served' },
    picked[4],
  ];
  const planned = plan(add(picked).route, jobs);
  assert.deepEqual(orderOf(planned), idsOf(picked.slice(3)));
  assert.equal(planned.totalMeters, planned.next.drive.meters);
});

test('a route takes an open job once, and at most 25 stops', () => {
  const jobs = Array.from({ length: 27 }, (_, index) => east(index * 100));
  const { route, ...counts } = add([jobs[0], { ...east(1), status: 'served' }, ...jobs]);
  assert.deepEqual(counts, { added: 25, known: 1, closed: 1, held: 0, full: 2 });
  assert.deepEqual(orderOf(plan(route, jobs)), idsOf(jobs.slice(0, 25)));
});

for (const zone of ['America/Los_Angeles', 'Pacific/Auckland']) {
  test(`at midnight in ${zone} the visited stops go and the others stay`, () => {
    process.env.TZ = zone;
    const jobs = [
      attempted(east(100), at('23:50', '2027-01-05')),
      attempted(east(200), at('00:10')),
      east(300),
    ];
    const planned = plan(add(jobs, { now: at('08:00', '2027-01-05') }).route, jobs);
    assert.deepEqual(orderOf(planned), idsOf(jobs.slice(1)));
    assert.deepEqual(planned.next.jobs, [jobs[2]]);
  });
}
