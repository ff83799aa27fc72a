import L from 'leaflet';
import { MAX_ZOOM, MIN_ZOOM, ZOOM_STEP } from '#domain/map/camera.js';
import { addMarkerLayer } from './markerLayer.js';
import { listenForTouches } from './touches.js';

// Beneath Leaflet's own pane for tiles, which cover both wherever they load.
function addPanes(map) {
  ['ground', 'towns'].forEach((name, order) => {
    const pane = map.createPane(name);
    pane.style.zIndex = 100 + order;
    pane.ariaHidden = true;
  });
}

/** Leaflet ignores a new view while it is zooming to the last one, so the newest one waits. */
function cameraMover(map) {
  let zooming = false;
  let waiting = null;
  const moveTo = (camera) => {
    waiting = zooming ? camera : null;
    if (!zooming) map.setView(camera, camera.zoom);
  };
  map.on('zoomanim', () => (zooming = true));
  map.on('moveend', () => {
    zooming = false;
    if (waiting) moveTo(waiting);
  });
  return moveTo;
}

/** A Leaflet map in `element`. `props()` gives the surface's latest props. */
export function createLeafletMap(element, props) {
  const { destination } = props();
  const map = L.map(element, {
    center: destination,
    zoom: destination.zoom,
    minZoom: MIN_ZOOM,
    maxZoom: MAX_ZOOM,
    zoomSnap: ZOOM_STEP,
    worldCopyJump: true,
    fadeAnimation: false,
    zoomControl: false,
    trackResize: false,
  });
  map.attributionControl.setPrefix(false);
  L.control.scale({ metric: false }).addTo(map);
  addPanes(map);

  const report = (atRest) => props().onMove({ ...map.getCenter(), zoom: map.getZoom() }, atRest);
  map.on('move', () => report(false));
  map.on('moveend', () => report(true));
  listenForTouches(map, props);

  return { leaflet: map, moveTo: cameraMover(map), showMarkers: addMarkerLayer(map) };
}
