import { isBadAddress } from '../jobs/addresses.js';
import { compareByDue } from '../jobs/order.js';
import { toMarker } from './markers.js';
import { describePins } from './pins.js';

// A selection is the jobs that the map's card pages through: `{ addressIds, currentId }`. It holds
// ids, so it survives a sync and a zoom.

/** Selects a marker's jobs: open ones first, by due date. */
export function selectMarker(marker) {
  const pinByJob = new Map(marker.pins.map((pin) => [pin.job, pin]));
  const addressIds = [...pinByJob.values()]
    .sort((a, b) => compareByDue(a.job, b.job))
    .map((pin) => pin.address.id);
  return { addressIds, currentId: addressIds[0] };
}

/** What is left of a selection among the pins: `{ pages, index, pin }`, or null. */
export function resolveSelection(selection, pins) {
  if (selection === null) return null;
  const byId = new Map(selection.addressIds.map((id) => [id, null]));
  for (const pin of pins) if (byId.has(pin.address.id)) byId.set(pin.address.id, pin);
  const pages = [...byId.values()].filter(Boolean);
  if (pages.length === 0) return null;
  const pin = byId.get(selection.currentId) ?? pages[0];
  return { pages, index: pages.indexOf(pin), pin };
}

/** The selection `step` pages on, wrapping round at either end. */
export function turnPage({ pages, index }, step) {
  const addressIds = pages.map((pin) => pin.address.id);
  return { addressIds, currentId: addressIds[(index + step + pages.length) % pages.length] };
}

const holds = (marker, pin) =>
  marker.kind === 'pin' && marker.pins.some(({ address }) => address.id === pin.address.id);

/** The marker that holds a pin is 'focused', and takes on its look. In a cluster, it is drawn on top. */
export function withFocus(markers, pin) {
  const alone = { ...toMarker('pin', pin, [pin]), key: `focused ${pin.address.id}` };
  return (markers.some((marker) => holds(marker, pin)) ? markers : [...markers, alone]).map(
    (marker) =>
      holds(marker, pin) ? { ...marker, ...describePins([pin]), state: 'focused' } : marker,
  );
}

/** A marker that holds any job whose id is `picked` is 'picked', and the others are 'dimmed'. */
export const withPicks = (markers, picked) =>
  markers.map((marker) => ({
    ...marker,
    state: marker.pins.some(({ job }) => picked.has(job.id)) ? 'picked' : 'dimmed',
  }));

const isBadPin = ({ job, address }) => isBadAddress(job, address);

/** A marker whose every address was found `bad` is 'dimmed', so that nobody drives there again. */
export const withBadDoors = (markers) =>
  markers.map((marker) =>
    marker.pins.every(isBadPin) ? { ...marker, bad: true, state: 'dimmed' } : marker,
  );
