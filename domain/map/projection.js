// Web Mercator, as both map libraries draw it. A "point" is `{ x, y }` on a world of side 1,
// with y growing southwards.

const WORLD_PX_AT_ZOOM_0 = 256;
const EQUATOR_M = 40_075_017;
const MAX_LATITUDE = 85.0511;
const RADIANS = Math.PI / 180;

export const clamp = (value, low, high) => Math.max(low, Math.min(high, value));

const { log, tan } = Math;
const TURN = 2 * Math.PI;

export const xOfLongitude = (lng) => lng / 360 + 0.5;

export function yOfLatitude(lat) {
  if (lat > MAX_LATITUDE) return 0;
  return lat < -MAX_LATITUDE ? 1 : 0.5 - log(tan((90 + lat) * (RADIANS / 2))) / TURN;
}

export const project = ({ lat, lng }) => ({ x: xOfLongitude(lng), y: yOfLatitude(lat) });

export const unproject = ({ x, y }) => ({
  lat: Math.atan(Math.sinh((0.5 - y) * 2 * Math.PI)) / RADIANS,
  lng: (x - 0.5) * 360,
});

/** The side of the world on screen. */
export const worldPixels = (zoom) => WORLD_PX_AT_ZOOM_0 * 2 ** zoom;

/** The zoom at which `span` of the world fills `pixels`. */
export const zoomToShow = (span, pixels) => Math.log2(pixels / (span * WORLD_PX_AT_ZOOM_0));

/** The side of the world on the ground, at a latitude. */
export const worldMeters = (lat) => EQUATOR_M * Math.cos(lat * RADIANS);

export function boundsOf(points) {
  let left = Infinity;
  let top = Infinity;
  let right = -Infinity;
  let bottom = -Infinity;
  for (let index = 0; index < points.length; index += 1) {
    const { x, y } = points[index];
    if (x < left) left = x;
    if (x > right) right = x;
    if (y < top) top = y;
    if (y > bottom) bottom = y;
  }
  return { left, top, right, bottom };
}

export const overlap = (a, b) =>
  a.left <= b.right && b.left <= a.right && a.top <= b.bottom && b.top <= a.bottom;
