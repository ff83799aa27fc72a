import { hasCoordinates } from '../geo/distance.js';
import { MAX_ZOOM } from './camera.js';
import { fillCells } from './cells.js';
import { groupCells } from './groups.js';
import { describeTraits, jobsOf } from './pins.js';
import { project, unproject, worldMeters, worldPixels } from './projection.js';
import { gap, spreadOut } from './spread.js';

export const MAX_MARKERS = 150;

// Sources put the doors of one building a few meters apart.
const ONE_BUILDING_M = 8;

// More pins than this would stand in a heap.
const MOST_SPREAD = 7;

/** Half of a thumb's touch target. */
const TOUCH_PX = 24;

/** Counts jobs, not pins. */
function countJobs(cells) {
  let count = 0;
  let seen = null;
  for (let index = 0; index < cells.length; index += 1) {
    const { size, repeatable } = cells[index];
    count += size;
    if (repeatable === null || (size === 1 && cells.length === 1)) continue;
    count -= repeatable.length;
    seen ??= new Set();
    for (let nth = 0; nth < repeatable.length; nth += 1) seen.add(repeatable[nth]);
  }
  return count + (seen?.size ?? 0);
}

const isOneBuilding = (a, b, lat) => gap(a, b) <= ONE_BUILDING_M / worldMeters(lat);

function toMarker(kind, { x, y }, first, { count, traits, everyPin }) {
  const { lat, lng } = unproject({ x, y });
  const { status, mark, approximate } = describeTraits(traits);
  return {
    key: first.address.id,
    kind,
    x,
    y,
    lat,
    lng,
    count,
    status,
    mark,
    approximate,
    everyPin,
  };
}

const joinTraits = (items) => items.reduce((traits, item) => traits | item.traits, 0);

/** A small cluster as a pin for each of its buildings, if they have room among the `others`. */
function split(cluster, others, pixel) {
  const buildings = [];
  for (const pin of pinsIn(cluster)) {
    const same = buildings.find(([first]) => isOneBuilding(first, pin, cluster.lat));
    if (same) same.push(pin);
    else buildings.push([pin]);
  }
  if (buildings.length > MOST_SPREAD) return [cluster];
  const spots = spreadOut(
    buildings.map(([first]) => first),
    others,
    pixel,
  );
  if (spots === null) return [cluster];
  return buildings.map((pins, index) =>
    toMarker('pin', spots[index], pins[0], {
      count: jobsOf(pins).length,
      traits: joinTraits(pins),
      everyPin: (passes) => pins.every(passes),
    }),
  );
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
 * into. Each has a place, a `count` of jobs, `everyPin(test)` and what `describeTraits` gives.
 */
export function markersOf(pins, grid, limit = MAX_MARKERS) {
  const filled = fillCells(pins, grid);
  let pinCount = 0;
  const markers = groupCells(filled.cells, grid, limit).map(({ cells }) => {
    const first = pins[cells[0].first];
    const { lat } = unproject(first);
    const everyPin = (passes) => cells.every((cell) => filled.everyPin(cell, passes));
    // At the closest zoom nothing can be split further, so every job is reached by paging.
    const isOnePlace = grid.level >= MAX_ZOOM || everyPin((pin) => isOneBuilding(pin, first, lat));
    cells.forEach(({ size }) => (pinCount += size));
    const summary = { count: countJobs(cells), traits: joinTraits(cells), everyPin };
    return toMarker(isOnePlace ? 'pin' : 'cluster', first, first, summary);
  });
  return pinCount <= limit ? splitClusters(markers, grid.level) : markers;
}

/** A cluster may hold thousands of pins, so they are listed only on demand. */
export function pinsIn({ everyPin }) {
  const pins = [];
  everyPin((pin) => pins.push(pin));
  return pins;
}

export const holds = (marker, isWanted) => !marker.everyPin((pin) => !isWanted(pin));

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
