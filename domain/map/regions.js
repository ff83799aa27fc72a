import { isOpen } from '../jobs/status.js';
import { boundsInView } from './camera.js';
import { jobsOf } from './pins.js';
import { boundsOf, contains, overlap, unproject, worldMeters } from './projection.js';

// A region's radius is SPREAD times the radius that holds CORE_SHARE of its pins, and at least a city's.
const CORE_SHARE = 0.6;
const SPREAD = 4;
const LEAST_REACH_M = 15_000;

// The medians come from a sample, to avoid sorting thousands of pins.
const SAMPLE = 100;

const quantile = (values, share) => values.sort((a, b) => a - b)[Math.floor(values.length * share)];

function sampleOf(pins) {
  const length = Math.min(pins.length, SAMPLE);
  return Array.from({ length }, (_, nth) => pins[Math.floor((nth * pins.length) / length)]);
}

function mainRegion(pins) {
  const open = pins.filter(({ job }) => isOpen(job.status));
  const work = sampleOf(open.length > 0 ? open : pins);
  const medianOf = (axis) => quantile(work.map(axis), 0.5);
  const [x, y] = [medianOf((pin) => pin.x), medianOf((pin) => pin.y)];
  const distance = (pin) => Math.max(Math.abs(pin.x - x), Math.abs(pin.y - y));
  const reach = Math.max(
    SPREAD * quantile(work.map(distance), CORE_SHARE),
    LEAST_REACH_M / worldMeters(unproject({ x, y }).lat),
  );
  const [near, far] = [[], []];
  pins.forEach((pin) => (distance(pin) <= reach ? near : far).push(pin));
  return { near, far };
}

/** Splits pins into `{ pins, bounds }`: first where most of the open work is, then what lies far off. */
export function regionsOf(pins) {
  if (pins.length === 0) return [];
  const { near, far } = mainRegion(pins);
  return [{ pins: near, bounds: boundsOf(near) }, ...regionsOf(far)];
}

/**
 * The jobs of other regions that are out of view: their `count`, and the `next` region to show.
 * Following `next` cycles through every region. Null if there are none.
 */
export function elsewhere(regions, camera, size) {
  if (regions.length < 2) return null;
  const view = boundsInView(camera, size);
  const isOut = (pin) => !contains(view, pin);
  // A later region may lie all around an earlier one, so the first one in view is the current one.
  const on = regions.findIndex(({ bounds }) => overlap(bounds, view));
  const others = [...regions.slice(on + 1), ...regions.slice(0, Math.max(on, 0))];
  const next = others.find(({ pins }) => pins.some(isOut));
  if (!next) return null;
  return { count: jobsOf(others.flatMap(({ pins }) => pins.filter(isOut))).length, next };
}
