import { boundsOf, clamp, project, unproject, worldPixels, zoomToShow } from './projection.js';

// A camera is `{ lat, lng, zoom }`. A size is `{ width, height }` in points on screen.

export const MIN_ZOOM = 2;
export const MAX_ZOOM = 20;
export const ZOOM_STEP = 0.125;

const STREET_ZOOM = 16;
const NEIGHBORHOOD_ZOOM = 15;

// Room for a marker at the edge, for the links on top, for the buttons on the right, and for the
// bar that opens below while selecting.
const MARGIN = { top: 58, right: 72, bottom: 78, left: 18 };
const ABOVE_CARD = 40;
// A wide spread of pins can be framed closer below those buttons than beside them.
const BELOW_BUTTONS = { ...MARGIN, top: 130, right: MARGIN.left };

const UNITED_STATES = [project({ lat: 49, lng: -124 }), project({ lat: 25, lng: -67 })];

const stepDown = (zoom) => Math.floor(zoom / ZOOM_STEP) * ZOOM_STEP;

/** The whole step nearest to a zoom; a phone reports 14 as 13.9999. */
export const zoomLevel = (zoom) => stepDown(zoom + ZOOM_STEP / 2);

/** The camera that draws `point` this far right of and below the middle of the map. */
function cameraShowing(point, zoom, right = 0, down = 0) {
  const scale = worldPixels(zoom);
  return { ...unproject({ x: point.x - right / scale, y: point.y - down / scale }), zoom };
}

/** The camera that is centered this many points lower on the screen. */
export const panDown = (camera, points) => cameraShowing(project(camera), camera.zoom, 0, -points);

/** Where a camera draws a point, from the map's top left corner. */
export function screenPosition(point, camera, size) {
  const center = project(camera);
  const scale = worldPixels(camera.zoom);
  return {
    x: (point.x - center.x) * scale + size.width / 2,
    y: (point.y - center.y) * scale + size.height / 2,
  };
}

/** The place that a camera draws at `{ x, y }` from the map's top left corner. */
export const placeAt = ({ x, y }, camera, size) =>
  cameraShowing(project(camera), camera.zoom, size.width / 2 - x, size.height / 2 - y);

/** The part of the world that a camera shows. */
export function boundsInView(camera, { width, height }) {
  const { x, y } = project(camera);
  const [across, down] = [width, height].map((pixels) => pixels / 2 / worldPixels(camera.zoom));
  return { left: x - across, top: y - down, right: x + across, bottom: y + down };
}

function zoomToFit({ left, top, right, bottom }, size, margin) {
  // With the keyboard up, the map may be smaller than its margins.
  const width = Math.max(size.width - margin.left - margin.right, size.width / 3);
  const height = Math.max(size.height - margin.top - margin.bottom, size.height / 3);
  return stepDown(Math.min(zoomToShow(right - left, width), zoomToShow(bottom - top, height)));
}

/** The closest camera that shows every point; with none, the whole country. */
export function frame(points, size, { minZoom = MIN_ZOOM, maxZoom = STREET_ZOOM } = {}) {
  const bounds = boundsOf(points.length > 0 ? points : UNITED_STATES);
  const zoomWith = (margin) => clamp(zoomToFit(bounds, size, margin), minZoom, maxZoom);
  const isTall = size.height > size.width;
  const margin = isTall && zoomWith(BELOW_BUTTONS) > zoomWith(MARGIN) ? BELOW_BUTTONS : MARGIN;
  return cameraShowing(
    { x: (bounds.left + bounds.right) / 2, y: (bounds.top + bounds.bottom) / 2 },
    zoomWith(margin),
    (margin.left - margin.right) / 2,
    (margin.top - margin.bottom) / 2,
  );
}

/** Frames a cluster's pins, always closer than before. */
export const zoomInto = (pins, camera, size) =>
  frame(pins, size, {
    minZoom: Math.min(zoomLevel(camera.zoom) + 1, MAX_ZOOM),
    maxZoom: MAX_ZOOM,
  });

export const centerOn = ({ lat, lng }, camera) => ({
  lat,
  lng,
  zoom: Math.max(camera.zoom, NEIGHBORHOOD_ZOOM),
});

/** The shortest pan that clears a point of the edges and of a card. */
export function reveal(point, camera, size, cardHeight) {
  const at = screenPosition(point, camera, size);
  const lowest = size.height - cardHeight - ABOVE_CARD;
  const x = clamp(at.x, MARGIN.left, size.width - MARGIN.right);
  const y = clamp(at.y, Math.min(MARGIN.top, (size.height - cardHeight) / 2), lowest);
  return cameraShowing(point, camera.zoom, x - size.width / 2, y - size.height / 2);
}

/** The camera of a map that shows these degrees across `width`. */
export function cameraOfRegion({ latitude, longitude, latitudeDelta, longitudeDelta }, width) {
  // A region's latitude is halfway in degrees, which is south of the middle of the screen.
  const north = project({ lat: latitude + latitudeDelta / 2, lng: longitude });
  const south = project({ lat: latitude - latitudeDelta / 2, lng: longitude });
  // Android reports a negative width across the date line.
  const degrees = longitudeDelta < 0 ? longitudeDelta + 360 : longitudeDelta;
  const zoom = clamp(zoomToShow(degrees / 360, width), MIN_ZOOM, MAX_ZOOM);
  return cameraShowing({ x: north.x, y: (north.y + south.y) / 2 }, zoom);
}
