import { hasCoordinates } from '../geo/distance.js';
import { MAX_ZOOM } from './camera.js';
import { groupPins } from './groups.js';
import { describePins, jobsOf } from './pins.js';
import { project, unproject, worldMeters, worldPixels } from './projection.js';
import { gap, spreadOut } from './spread.js';

export const MAX_MARKERS = 150;

// Geocoders place the doors of one building a few meters apart.
const ONE_BUILDING_M = 8;

// A cluster of more buildings than this is never spread out.
const MOST_SPREAD = 7;

/** Half of a thumb's touch target. */
const TOUCH_PX = 24;

const isOneBuilding = (a, b, lat) => gap(a, b) <= ONE_BUILDING_M / worldMeters(lat);

export function toMarker(kind, { x, y }, pins) {
  const place = { x, y, ...unproject({ x, y }) };
  const count = jobsOf(pins).length;
  return { key: pins[0].address.id, kind, ...place, count, ...describePins(pins), pins };
}

/** A small cluster as a pin for each of its buildings, if they have room among the `others`. */
function split(cluster, others, pixel) {
  const buildings = [];
  for (const pin of cluster.pins) {
    const same = buildings.find(([first]) => isOneBuilding(first, pin, cluster.lat));
    if (same) same.push(pin);
    else buildings.push([pin]);
  }
  if (buildings.length > MOST_SPREAD) return [cluster];
  const doors = buildings.map(([first]) => first);
  const spots = spreadOut(doors, others, pixel);
  return spots ? buildings.map((pins, index) => toMarker('pin', spots[index], pins)) : [cluster];
}

function splitClusters(markers, level) {
  let shown = markers;
  for (const cluster of markers.filter(({ kind }) => kind === 'cluster')) {
    const others = shown.filter((marker) => marker !== cluster);
    shown = others.concat(split(cluster, others, 1 / worldPixels(level)));
  }
  return shown;
}

/**
 * The markers of a view, at most `limit`. A 'pin' is one place, and a 'cluster' splits when zoomed
 * into. Each has a place, its `pins`, a `count` of their jobs, and what `describePins` gives.
 */
export function markersOf(pins, grid, limit = MAX_MARKERS) {
  const groups = groupPins(pins, grid, limit);
  const markers = groups.map((group) => {
    const [first] = group;
    const { lat } = unproject(first);
    // At the closest zoom nothing can be split further, so every job is reached by paging.
    const isOnePlace =
      grid.level >= MAX_ZOOM || group.every((pin) => isOneBuilding(pin, first, lat));
    return toMarker(isOnePlace ? 'pin' : 'cluster', first, group);
  });
  const pinCount = groups.reduce((sum, { length }) => sum + length, 0);
  return pinCount <= limit ? splitClusters(markers, grid.level) : markers;
}

/** A numbered marker for each stop of a route. It follows its door's pin, which may stand aside. */
export const stopMarkers = (stops, markers) =>
  stops.map(({ key, address, done }, index) => {
    const isDoor = (pin) => pin.address.id === address.id;
    const { lat, lng } =
      markers.find((one) => one.kind === 'pin' && one.pins.some(isDoor)) ?? address;
    return { kind: 'stop', key: `stop ${key}`, number: index + 1, lat, lng, done };
  });

/** The marker that a touch at a place means, or null. Markers are smaller than a thumb. */
export function markerNear(markers, place, zoom) {
  const point = project(place);
  let nearest = null;
  let least = TOUCH_PX / worldPixels(zoom);
  for (const marker of markers) {
    const distance = gap(marker, point);
    if (distance <= least) [nearest, least] = [marker, distance];
  }
  return nearest;
}

/** What the pins of one marker share: an 'address', only a ZIP code's 'area', or just a 'spot'. */
export function sharedPlace(pins) {
  if (!pins.some((pin) => hasCoordinates(pin.address))) return 'area';
  return pins.every((pin) => pin.address.line1 === pins[0].address.line1) ? 'address' : 'spot';
}
