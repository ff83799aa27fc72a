import L from 'leaflet';
import { t } from '#/core/i18n.js';
import { MAX_ZOOM } from '#domain/map/camera.js';

// Built by scripts/assets/mapPainter.js, and loaded only when a map first opens.
const PAINTER_URL = '/generated/mapPainter.js';
const CLOSEST_TILE_ZOOM = 19;

const link = (href, text) => `<a href="${href}" target="_blank" rel="noreferrer">${text}</a>`;
const STREET_MAP_CREDIT = [
  link('https://protomaps.com', 'Protomaps'),
  link('https://www.openstreetmap.org/copyright', 'OpenStreetMap'),
].join(' © ');

const keyOf = ({ x, y, z }) => `${x}:${y}:${z}`;

/** Tiles that a worker paints, so that drawing streets never blocks a tap or a pan. */
function paintedLayer(streetMapUrl, onStreets) {
  const painter = new Worker(PAINTER_URL);
  painter.postMessage({ setUp: { streetMapUrl, pixelRatio: devicePixelRatio } });
  const canvases = new Map();
  const layer = L.gridLayer({
    pane: 'ground',
    noWrap: true,
    maxZoom: MAX_ZOOM,
    updateWhenZooming: false,
    attribution: streetMapUrl && STREET_MAP_CREDIT,
  });

  layer.createTile = (tile, done) => {
    const canvas = document.createElement('canvas');
    canvases.set(keyOf(tile), { canvas, done });
    painter.postMessage({ add: { ...tile, key: keyOf(tile) } });
    return canvas;
  };
  painter.onmessage = ({ data: { key, picture, streetBounds } }) => {
    if (streetBounds) return onStreets(streetBounds);
    const { canvas, done } = canvases.get(key) ?? {};
    canvas?.getContext('bitmaprenderer').transferFromImageBitmap(picture);
    // A tile is painted again when a neighbor's label runs into it, but loads only once.
    if (done) canvases.set(key, { canvas });
    return done?.(null, canvas);
  };

  const retry = () => painter.postMessage({ retry: true });
  addEventListener('online', retry);
  return layer
    .on('tileunload', ({ coords }) => {
      canvases.delete(keyOf(coords));
      painter.postMessage({ drop: keyOf(coords) });
    })
    .on('loading', retry)
    .on('remove', () => {
      removeEventListener('online', retry);
      painter.terminate();
    });
}

function hostedLayer(tilesUrl) {
  const credit = document.createElement('span');
  credit.textContent = t('map.tilesFrom', { host: new URL(tilesUrl.replace('{s}.', '')).host });
  const zooms = { maxZoom: MAX_ZOOM, maxNativeZoom: CLOSEST_TILE_ZOOM };
  return L.tileLayer(tilesUrl, { ...zooms, attribution: credit.innerHTML });
}

/** What lies beneath the markers. `onStreets` is given the bounds of the street map. */
export const groundLayer = ({ tilesUrl, streetMapUrl }, onStreets) =>
  tilesUrl
    ? L.layerGroup([paintedLayer(null), hostedLayer(tilesUrl)])
    : paintedLayer(streetMapUrl, onStreets);
