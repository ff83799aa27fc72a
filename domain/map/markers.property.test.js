import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { NO_FILTERS } from '../filters/filters.js';
import { isOpen, JOB_STATUSES } from '../jobs/status.js';
import { MAX_ZOOM, MIN_ZOOM, screenPosition, zoomInto } from './camera.js';
import { gridFor, MERGE_PX } from './grid.js';
import { CROWD_PX } from './groups.js';
import { markersOf, MAX_MARKERS } from './markers.js';
import { pinsOf } from './pins.js';
import { project, unproject, worldPixels } from './projection.js';
import { selectMarker } from './selection.js';
import { gap, MOST_SHIFT_PX } from './spread.js';
import { jobAt, NOWHERE, TODAY } from './testing/places.js';

const RUNS = { seed: 20270106, numRuns: 150 };

const between = (min, max) => fc.integer({ min, max });
const share = between(-1000, 1000).map((thousandths) => thousandths / 1000);

const address = fc.record({
  right: share,
  down: share,
  postalCode: fc.constantFrom('94110', '10001'),
  known: fc.constantFrom('exactly', 'exactly', 'exactly', 'by area', 'not at all'),
});

// Jobs are strewn over a few screens around the camera, so that every run has crowds and edges.
const scenes = fc
  .record({
    camera: fc.record({
      lat: between(-450, 600).map((tenths) => tenths / 10),
      lng: between(-1600, 1600).map((tenths) => tenths / 10),
      zoom: between(MIN_ZOOM * 10, MAX_ZOOM * 10).map((tenths) => tenths / 10),
    }),
    size: fc.record({ width: between(200, 1400), height: between(100, 1400) }),
    spread: fc.constantFrom(0, 0.05, 0.6, 2),
    most: fc.constantFrom(20, 60, 700),
    postalCode: fc.constantFrom('', '94110'),
    jobs: fc.array(
      fc.record({
        status: fc.constantFrom(...JOB_STATUSES),
        rush: fc.constantFrom(false, false, false, true),
        dueDate: fc.constantFrom(TODAY, TODAY, TODAY, '2026-12-31'),
        addresses: fc.array(address, { minLength: 1, maxLength: 3 }),
      }),
      { maxLength: 700, size: 'max' },
    ),
  })
  .map(({ camera, size, spread, most, postalCode, jobs }) => {
    const center = project(camera);
    const reach = Math.min(spread * (size.width / worldPixels(camera.zoom)), 0.05);
    const toAddress = ({ right, down, known, postalCode }) => {
      const place = unproject({ x: center.x + right * reach, y: center.y + down * reach });
      if (known === 'exactly') return { ...place, postalCode };
      return { ...NOWHERE, postalCode, area: known === 'by area' ? place : null };
    };
    const allowed = (each) => each.postalCode.startsWith(postalCode);
    const matches = jobs
      .slice(0, most)
      .map(({ addresses, ...fields }) => jobAt(addresses.map(toAddress), fields))
      .filter((job) => job.addresses.some(allowed));
    const pins = pinsOf(matches, { ...NO_FILTERS, postalCode }, TODAY);
    const addresses = matches.flatMap((job) => job.addresses).filter(allowed);
    return { camera, size, pins, addresses, markers: markersOf(pins, gridFor(camera, size)) };
  });

const check = (property, ...more) => fc.assert(fc.property(scenes, ...more, property), RUNS);

function isInView(point, camera, size) {
  const { x, y } = screenPosition(point, camera, size);
  return x >= 0 && x <= size.width && y >= 0 && y <= size.height;
}

test('every matching address in view is in exactly one marker, and no other is in any', () => {
  check(({ camera, size, addresses, markers }) => {
    const shown = markers.flatMap((marker) => marker.pins.map((pin) => pin.address));
    const shownOnce = new Set(shown);
    assert.equal(shownOnce.size, shown.length);
    for (const each of addresses) {
      const place = each.lat === null ? each.area : each;
      if (place && isInView(project(place), camera, size)) assert.ok(shownOnce.has(each));
      shownOnce.delete(each);
    }
    assert.equal(shownOnce.size, 0);
  });
});

test('at most 150 markers are mounted, each with its own key and its own room', () => {
  check(({ camera, size, markers }) => {
    assert.ok(markers.length <= MAX_MARKERS);
    assert.equal(new Set(markers.map(({ key }) => key)).size, markers.length);
    const scale = worldPixels(gridFor(camera, size).level);
    const gaps = markers.flatMap((a, index) =>
      markers.slice(0, index).map((b) => Math.hypot(a.x - b.x, a.y - b.y) * scale),
    );
    assert.ok(Math.min(...gaps) > MERGE_PX - 0.01);
  });
});

test('a marker counts each of its jobs once, and shows the most pressing status and mark', () => {
  check(({ markers }) => {
    for (const marker of markers) {
      const jobs = [...new Set(marker.pins.map((pin) => pin.job))];
      const open = jobs.filter((job) => isOpen(job.status));
      const rush = open.some((job) => job.rush) ? 'rush' : null;
      assert.deepEqual(
        [marker.count, marker.status, marker.mark],
        [
          jobs.length,
          JOB_STATUSES.find((status) => jobs.some((job) => job.status === status)),
          open.some((job) => job.dueDate < TODAY) ? 'overdue' : rush,
        ],
      );
    }
  });
});

test('every marker covers a door of its own', () => {
  check(({ camera, size, markers }) => {
    const scale = worldPixels(gridFor(camera, size).level);
    for (const marker of markers) {
      assert.ok(marker.pins.some((pin) => gap(pin, marker) * scale < MOST_SHIFT_PX + 0.01));
    }
  });
});

test('under the limit, a pin merges only where it would overlap another', () => {
  check(({ camera, size, pins, markers }) => {
    if (pins.length > MAX_MARKERS) return;
    const scale = worldPixels(gridFor(camera, size).level);
    for (const merged of markers.map(({ pins }) => pins).filter(({ length }) => length > 1)) {
      const overlaps = (pin) =>
        merged.some((other) => other !== pin && gap(pin, other) * scale < CROWD_PX);
      // Close up, the doors of one building are one pin however far apart they are drawn.
      assert.ok(camera.zoom > 18 || merged.every(overlaps));
    }
  });
});

test('under the limit, panning never changes a marker that stays in view', () => {
  check(
    ({ camera, size, pins, markers }, right, down) => {
      if (pins.length > MAX_MARKERS) return;
      const { x, y } = project(camera);
      const step = 300 / worldPixels(camera.zoom);
      const panned = { ...camera, ...unproject({ x: x + right * step, y: y + down * step }) };
      const after = new Map(markersOf(pins, gridFor(panned, size)).map((one) => [one.key, one]));
      const stays = (one) => isInView(one, camera, size) && isInView(one, panned, size);
      for (const marker of markers.filter(stays)) {
        const same = after.get(marker.key);
        assert.deepEqual([same?.x, same?.y, same?.count], [marker.x, marker.y, marker.count]);
      }
    },
    share,
    share,
  );
});

test('taps alone reach any job of any marker', () => {
  check(({ camera, size, pins, markers }, choice) => {
    const offered = markers.flatMap((marker) => marker.pins);
    const wanted = offered[choice % offered.length];
    let [view, shown] = [camera, markers];
    while (wanted) {
      const marker = shown.find((one) => one.pins.includes(wanted));
      if (marker.kind === 'pin') {
        const ofJob = wanted.job.addresses.map(({ id }) => id);
        assert.ok(selectMarker(marker).addressIds.some((id) => ofJob.includes(id)));
        return;
      }
      const closer = zoomInto(marker.pins, view, size);
      assert.ok(closer.zoom > view.zoom);
      [view, shown] = [closer, markersOf(pins, gridFor(closer, size))];
    }
  }, fc.nat());
});
