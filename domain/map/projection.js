// Web Mercator, as both map libraries draw it. A "point" is `{ x, y }` on a world of side 1,
// with y growing southwards.

const WORLD_PX_AT_ZOOM_0 = 256;
const EQUATOR_M = 40_075_017;
const MAX_LATITUDE = 85.0511;
const RADIANS = Math.PI / 180;

export const clamp = (value, low, high) => Math.max(low, Math.min(high, value));

function yOfLatitude(lat) {
  if (Math.abs(lat) > MAX_LATITUDE) return lat > 0 ? 0 : 1;
  return 0.5 - Math.log(Math.tan((90 + lat) * (RADIANS / 2))) / (2 * Math.PI);
}

export const project = ({ lat, lng }) => ({ x: lng / 360 + 0.5, y: yOfLatitude(lat) });

export const unproject = ({ x, y }) => ({
  lat: Math.atan(Math.sinh((0.5 - y) * 2 * Math.PI)) / RADIANS,
  lng: (x - 0.5) * 360,
});

/** The world's width on screen, in points. */
export const worldPixels = (zoom) => WORLD_PX_AT_ZOOM_0 * 2 ** zoom;

/** The zoom at which `span` of the world fills `pixels`. */
export const zoomToShow = (span, pixels) => Math.log2(pixels / (span * WORLD_PX_AT_ZOOM_0));

/** The world's width in meters, at a latitude. */
export const worldMeters = (lat) => EQUATOR_M * Math.cos(lat * RADIANS);

export function boundsOf(points) {
  let left = Infinity;
  let top = Infinity;
  let right = -Infinity;
  let bottom = -Infinity;
  for (const { x, y } of points) {
    if (x < left) left = x;
    if (x > right) right = x;
    if (y < top) top = y;
    if (y > bottom) bottom = y;
  }
  return { left, top, right, bottom };
}

export const contains = ({ left, top, right, bottom }, { x, y }) =>
  x >= left && x <= right && y >= top && y <= bottom;

export const overlap = (a, b) =>
  a.left <= b.right && b.left <= a.right && a.top <= b.bottom && b.top <= a.bottom;
