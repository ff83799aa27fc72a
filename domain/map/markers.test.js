import assert from 'node:assert/strict';
import { test } from 'node:test';
import { NO_FILTERS } from '../filters/filters.js';
import { MAX_ZOOM } from './camera.js';
import { gridFor } from './grid.js';
import { markerNear, markersOf, MAX_MARKERS, stopMarkers } from './markers.js';
import { isOnMap, pinsOf } from './pins.js';
import { resolveSelection, selectMarker, turnPage, withFocus, withPicks } from './selection.js';
import { jobAt, MISSION, NOWHERE, offset, TODAY } from './testing/places.js';

const PHONE = { width: 390, height: 560 };

const markersAt = (zoom, jobs, size = PHONE) =>
  markersOf(pinsOf(jobs, NO_FILTERS, TODAY), gridFor({ ...MISSION, zoom }, size));

const inARow = (count, fields) =>
  Array.from({ length: count }, (_, index) => jobAt(offset(index * 30, 0), fields));

test('a crowd is one cluster from afar, in the color of its open work, and pins close up', () => {
  const jobs = [...inARow(8, { status: 'served' }), jobAt(offset(-30, 0))];
  const describe = ({ kind, count, status }) => `${kind} of ${count} ${status}`;
  assert.deepEqual(markersAt(11, jobs).map(describe), ['cluster of 9 pending']);
  assert.deepEqual(markersAt(17, jobs).map(describe).sort(), [
    'pin of 1 pending',
    ...Array(8).fill('pin of 1 served'),
  ]);
});

test('a few neighbors step aside rather than merge, and a stop keeps to its pin', () => {
  // 11 points apart.
  const jobs = [0, 330, 660].map((north) => jobAt(offset(north, 0)));
  const markers = markersAt(12, jobs);
  assert.deepEqual(
    markers.map(({ kind }) => kind),
    ['pin', 'pin', 'pin'],
  );
  const route = [jobs[2], jobAt(offset(0, 900))].map(({ id, addresses }) => ({
    key: id,
    address: addresses[0],
  }));
  const pin = markers.find(({ key }) => key === route[0].address.id);
  assert.deepEqual(
    stopMarkers(route, markers).map(({ number, lat, lng }) => [number, lat, lng]),
    [
      [1, pin.lat, pin.lng],
      [2, route[1].address.lat, route[1].address.lng],
    ],
  );
});

test('only open jobs are marked, overdue before rush, and a new day marks again', () => {
  const late = { dueDate: '2027-01-05' };
  const markOf = (...fields) =>
    markersAt(
      15,
      fields.map((each) => jobAt(MISSION, each)),
    )[0].mark;
  assert.deepEqual(
    [
      markOf({}),
      markOf({ rush: true }),
      markOf({ rush: true }, late),
      markOf({ ...late, rush: true, status: 'served' }),
    ],
    [null, 'rush', 'overdue', null],
  );
  const jobs = [jobAt(MISSION)];
  const markOn = (day) =>
    markersOf(pinsOf(jobs, NO_FILTERS, day), gridFor({ ...MISSION, zoom: 15 }, PHONE))[0].mark;
  assert.deepEqual([markOn(TODAY), markOn('2027-01-07')], [null, 'overdue']);
});

test("a held job is marked so, is never overdue, and does not hide its neighbor's work", () => {
  const held = { hold: true, rush: true, dueDate: '2027-01-05' };
  const markOf = (...fields) =>
    markersAt(
      15,
      fields.map((each) => jobAt(MISSION, each)),
    )[0].mark;
  assert.deepEqual(
    [
      markOf(held),
      markOf(held, { status: 'served' }),
      markOf(held, {}),
      markOf({ ...held, status: 'served' }),
    ],
    ['hold', 'hold', null, null],
  );
});

test('a pin that is pointed at is drawn over its cluster', () => {
  const jobs = inARow(9);
  const drawn = withFocus(markersAt(11, jobs), pinsOf(jobs, NO_FILTERS, TODAY)[4]);
  assert.deepEqual(
    drawn.map(({ kind, count, state }) => [kind, count, state]),
    [
      ['cluster', 9, undefined],
      ['pin', 1, 'focused'],
    ],
  );
});

test('a touch means the nearest marker within a thumb of it', () => {
  // At this zoom a point on the screen is 1.9 m.
  const markers = markersAt(16, [jobAt(MISSION), jobAt(offset(60, 0), { status: 'served' })]);
  const touched = (north) => markerNear(markers, offset(north, 0), 16)?.status;
  assert.deepEqual([-50, -40, 25, 35].map(touched), [undefined, 'pending', 'pending', 'served']);
});

test("a building's pin takes on the card's job, and is picked with any of its jobs", () => {
  const jobs = [
    jobAt(MISSION, { rush: true }),
    jobAt(MISSION, { status: 'served' }),
    jobAt(offset(300, 0)),
  ];
  const markers = markersAt(15, jobs);
  const [focused, other] = withFocus(markers, pinsOf(jobs, NO_FILTERS, TODAY)[1]);
  assert.deepEqual(
    [focused.state, focused.status, focused.mark, other.state],
    ['focused', 'served', null, undefined],
  );
  assert.deepEqual(
    withPicks(markers, new Set([jobs[1].id])).map(({ state }) => state),
    ['picked', 'dimmed'],
  );
});

test('a building is one pin at every zoom, in the color of its open work', () => {
  const jobs = [jobAt(MISSION, { status: 'served' }), jobAt(MISSION, { status: 'in_progress' })];
  for (const zoom of [4, 12, MAX_ZOOM]) {
    const [{ kind, count, status, key }] = markersAt(zoom, jobs);
    assert.deepEqual(
      { kind, count, status, key },
      { kind: 'pin', count: 2, status: 'in_progress', key: jobs[0].addresses[0].id },
    );
  }
});

test('an address with only an area is approximate, and one with neither is not on the map', () => {
  const vague = jobAt({ ...NOWHERE, area: MISSION });
  const lost = jobAt(NOWHERE);
  assert.deepEqual(
    markersAt(14, [vague, lost]).map(({ approximate, count }) => [approximate, count]),
    [[true, 1]],
  );
  assert.deepEqual([isOnMap(vague, NO_FILTERS), isOnMap(lost, NO_FILTERS)], [true, false]);
});

test('a job is not on the map when only an address outside the filter is located', () => {
  const job = jobAt([MISSION, { ...NOWHERE, postalCode: '10001' }]);
  const filters = { ...NO_FILTERS, postalCode: '10001' };
  assert.equal(isOnMap(job, filters), false);
  assert.deepEqual(pinsOf([job], filters, TODAY), []);
});

test('a full screen of jobs stays within the limit on a large tablet', () => {
  const jobs = Array.from({ length: 10_000 }, (_, index) =>
    jobAt(offset((Math.floor(index / 100) - 50) * 40, ((index % 100) - 50) * 40)),
  );
  const { length } = markersAt(16, jobs, { width: 1366, height: 1024 });
  assert.ok(length > 60 && length <= MAX_MARKERS, `${length} markers`);
});

test('paging visits each of 500 jobs at one point, urgent first, and wraps round', () => {
  const jobs = Array.from({ length: 499 }, () => jobAt(MISSION, { status: 'served' }));
  jobs.push(jobAt(MISSION));
  const pins = pinsOf(jobs, NO_FILTERS, TODAY);
  let shown = resolveSelection(selectMarker(markersAt(15, jobs)[0]), pins);
  assert.equal(shown.pin.job, jobs[499]);
  assert.equal(resolveSelection(turnPage(shown, -1), pins).index, 499);

  const seen = new Set();
  while (!seen.has(shown.pin.job)) {
    seen.add(shown.pin.job);
    shown = resolveSelection(turnPage(shown, 1), pins);
  }
  assert.equal(seen.size, 500);
});

test('a selection follows its job through a sync, and ends when its jobs are gone', () => {
  const [first, second] = [jobAt(MISSION), jobAt(MISSION)];
  const selection = selectMarker(markersAt(15, [first, second])[0]);
  const shownAmong = (jobs) => resolveSelection(selection, pinsOf(jobs, NO_FILTERS, TODAY));
  const served = { ...first, status: 'served' };

  assert.deepEqual(
    [shownAmong([second, served]).pin.job, shownAmong([second, served]).index],
    [served, 0],
  );
  assert.equal(shownAmong([second]).pin.job, second);
  assert.equal(shownAmong([]), null);
});
