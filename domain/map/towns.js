import { hasCoordinates } from '../geo/distance.js';
import { project, worldPixels } from './projection.js';

// Without a street map, the towns in the jobs' addresses are the map's only labels.

/** Further out, a city's street map covers only part of a view, so outlines are drawn alone. */
export const STREETS_FROM_ZOOM = 9;

// The room that a name takes on screen.
const NAME_SIZE = { width: 110, height: 24 };
const MOST_NAMES = 100;

/** Each town of the jobs as `{ name, lat, lng }`, the busiest first. */
export function townsOf(jobs) {
  const towns = new Map();
  for (const address of jobs.flatMap((job) => job.addresses)) {
    if (!address.city || !hasCoordinates(address)) continue;
    const key = `${address.city}|${address.region}`.toLowerCase();
    if (!towns.has(key)) towns.set(key, { name: address.city, count: 0, lat: 0, lng: 0 });
    const town = towns.get(key);
    town.count += 1;
    town.lat += (address.lat - town.lat) / town.count;
    town.lng += (address.lng - town.lng) / town.count;
  }
  return [...towns.values()].sort((a, b) => b.count - a.count);
}

/** The places whose names have room at a zoom, earlier ones first. */
export function withRoom(places, zoom) {
  const scale = worldPixels(zoom);
  const taken = [];
  return places.filter((place) => {
    if (taken.length >= MOST_NAMES) return false;
    const { x, y } = project(place);
    const isClear = (other) =>
      Math.abs(other.x - x) * scale >= NAME_SIZE.width ||
      Math.abs(other.y - y) * scale >= NAME_SIZE.height;
    return taken.every(isClear) && taken.push({ x, y });
  });
}
