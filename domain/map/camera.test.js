import assert from 'node:assert/strict';
import { test } from 'node:test';
import { metersBetween } from '../geo/distance.js';
import { cameraOfRegion, frame, reveal, screenPosition, zoomLevel } from './camera.js';
import { project, unproject, worldPixels } from './projection.js';
import { MISSION, offset } from './testing/places.js';

const PHONE = { width: 390, height: 560 };
const TALL = { width: 360, height: 560 };
const NEW_YORK = { lat: 40.75, lng: -73.99 };

const isInside = ({ x, y }, { width, height }) => x > 0 && x < width && y > 0 && y < height;

test('a frame holds every point, even on a map squeezed by the keyboard', () => {
  const points = [MISSION, NEW_YORK, offset(9000, 0)].map(project);
  for (const size of [PHONE, { width: 320, height: 90 }]) {
    const camera = frame(points, size);
    assert.ok(points.every((point) => isInside(screenPosition(point, camera, size), size)));
  }
});

test('what is wide takes the whole width of a phone', () => {
  const points = [MISSION, NEW_YORK].map(project);
  const [west, east] = points.map((point) => screenPosition(point, frame(points, TALL), TALL));
  assert.ok(east.x - west.x > TALL.width * 0.7);
});

test('one point is framed at street level, and none gives the whole country', () => {
  assert.equal(frame([project(MISSION), project(MISSION)], PHONE).zoom, 16);
  const country = frame([], PHONE);
  assert.ok(isInside(screenPosition(project(NEW_YORK), country, PHONE), PHONE));
  assert.ok(isInside(screenPosition(project(MISSION), country, PHONE), PHONE));
});

test('a pin is panned out from under the card, and left alone above it', () => {
  const camera = { ...MISSION, zoom: 16 };
  const low = project(offset(-400, 0));
  const moved = reveal(low, camera, PHONE, 240);
  assert.equal(moved.zoom, 16);
  assert.ok(screenPosition(low, moved, PHONE).y < PHONE.height - 240);
  assert.ok(metersBetween(reveal(project(offset(200, 0)), camera, PHONE, 240), camera) < 0.01);
});

test("a phone's region gives back the camera that shows it", () => {
  const center = project(MISSION);
  const half = (pixels) => pixels / 2 / worldPixels(4);
  const northWest = unproject({ x: center.x - half(390), y: center.y - half(560) });
  const southEast = unproject({ x: center.x + half(390), y: center.y + half(560) });
  const camera = cameraOfRegion(
    {
      latitude: (northWest.lat + southEast.lat) / 2,
      longitude: MISSION.lng,
      latitudeDelta: northWest.lat - southEast.lat,
      longitudeDelta: southEast.lng - northWest.lng,
    },
    390,
  );
  assert.ok(Math.abs(camera.lat - MISSION.lat) < 1e-9);
  assert.equal(zoomLevel(camera.zoom - 1e-4), 4);
});
