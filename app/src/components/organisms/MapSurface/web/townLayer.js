import L from 'leaflet';
import memoizeOne from 'memoize-one';
import { STREETS_FROM_ZOOM, townsOf, withRoom } from '#domain/map/towns.js';

const townsOnce = memoizeOne(townsOf);

function createLabel(town) {
  const words = document.createElement('span');
  words.textContent = town.name;
  const icon = L.divIcon({ html: words, className: 'job-map-town', iconSize: [0, 0] });
  return L.marker(town, { icon, pane: 'towns', interactive: false, keyboard: false });
}

/** Names the jobs' towns, except within the bounds of a street map, which names its own. */
export function townLayer(map, jobs, streetBounds) {
  const layer = L.layerGroup();
  function redraw() {
    const near = map.getBounds().pad(0.5);
    const hasStreets = streetBounds && Math.round(map.getZoom()) >= STREETS_FROM_ZOOM;
    const streets = hasStreets ? L.latLngBounds(streetBounds) : null;
    const towns = townsOnce(jobs).filter((town) => near.contains(town) && !streets?.contains(town));
    layer.clearLayers();
    withRoom(towns, map.getZoom()).forEach((town) => layer.addLayer(createLabel(town)));
  }
  layer.getEvents = () => ({ moveend: redraw });
  return layer.on('add', redraw);
}
