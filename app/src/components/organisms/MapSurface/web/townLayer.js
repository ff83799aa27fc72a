import L from 'leaflet';
import memoizeOne from 'memoize-one';
import { STREETS_FROM_ZOOM, townsOf, withRoom } from '#domain/map/towns.js';
import { keyedLayers } from './keyedLayers.js';

// The names wait, so that the markers are drawn first.
const DELAY_MS = 100;

function createLabel(town) {
  const words = document.createElement('span');
  words.textContent = town.name;
  const icon = L.divIcon({ html: words, className: 'job-map-town', iconSize: [0, 0] });
  return L.marker(town, { icon, pane: 'towns', interactive: false, keyboard: false });
}

/** Names the jobs' towns, except within the bounds of a street map, which names its own. */
export function addTownLayer(map) {
  const show = keyedLayers(map, { create: createLabel });
  const townsOnce = memoizeOne(townsOf);
  const known = { jobs: [], streetBounds: null };
  let timer;

  function redraw() {
    const near = map.getBounds().pad(0.5);
    const hasStreets = known.streetBounds && Math.round(map.getZoom()) >= STREETS_FROM_ZOOM;
    const streets = hasStreets ? L.latLngBounds(known.streetBounds) : null;
    const towns = townsOnce(known.jobs).filter(
      (town) => near.contains(town) && !streets?.contains(town),
    );
    show(
      withRoom(towns, map.getZoom()).map((town) => ({ ...town, key: `${town.lat} ${town.lng}` })),
    );
  }
  function update(facts) {
    Object.assign(known, facts);
    clearTimeout(timer);
    timer = setTimeout(redraw, DELAY_MS);
  }
  map.on('moveend', () => update()).on('unload', () => clearTimeout(timer));
  return update;
}
