import glyphs from '@react-native-vector-icons/material-design-icons/glyphmaps/MaterialDesignIcons.json';
import L from 'leaflet';
import { markerSvg, ROUTE_COLOR } from '#/core/markerArt.js';
import { DIMMED_OPACITY, exactLook, layerOf, lookName } from '#/core/markerLooks.js';
import { fonts } from '#/core/theme.js';
import { markerName } from '../markerName.js';

// Leaflet stacks markers by their height on screen, in points.
const zIndexOf = (look) => layerOf(look) * 10_000;

const letters = (content, family, { x, y, size, color }) =>
  `<text x="${x}" y="${y}" font-family="${family}" font-size="${size}" fill="${color}"
    text-anchor="middle" dominant-baseline="central">${content}</text>`;

const LETTERING = {
  text: (label, place) => letters(label, fonts.bold, place),
  icon: (name, place) => letters(String.fromCodePoint(glyphs[name]), 'MaterialDesignIcons', place),
};

// Leaflet positions a marker with translate3d, which costs a compositing layer for each one.
const FlatMarker = L.Marker.extend({
  _setPos({ x, y }) {
    const { style } = this.getElement();
    style.transform = `translate(${x}px, ${y}px)`;
    style.zIndex = y + this.options.zIndexOffset;
  },
});

function create(marker) {
  const element = document.createElement(marker.kind === 'stop' ? 'div' : 'button');
  element.className = 'leaflet-marker-icon job-map-marker';
  if (marker.kind === 'stop') element.role = 'img';
  const icon = { createIcon: () => element, createShadow: () => null, options: {} };
  return new FlatMarker(marker, { icon, keyboard: false, interactive: false });
}

function update(layer, marker) {
  const element = layer.getElement();
  const look = exactLook(marker);
  const name = lookName(look);
  if (element.dataset.look !== name) {
    element.dataset.look = name;
    element.innerHTML = markerSvg(look, LETTERING);
    if (layer.options.zIndexOffset !== zIndexOf(look)) layer.setZIndexOffset(zIndexOf(look));
  }
  element.place = marker;
  element.style.opacity = marker.state === 'dimmed' ? DIMMED_OPACITY : '';
  element.ariaLabel = markerName(marker);
  if (marker.kind === 'pin') element.ariaPressed = Boolean(look.state);
  if (!layer.getLatLng().equals(marker)) layer.setLatLng(marker);
}

/**
 * Returns a function that shows these markers: jobs as real buttons, and the route's numbers. One
 * whose `key` stays keeps its element, and so its focus.
 */
export function addMarkerLayer(map) {
  let layers = new Map();
  return (markers) => {
    const next = new Map(
      markers.map((one) => [one.key, layers.get(one.key) ?? create(one).addTo(map)]),
    );
    markers.forEach((marker) => update(next.get(marker.key), marker));
    layers.forEach((layer, key) => next.has(key) || layer.remove());
    layers = next;
  };
}

export const routeLine = (stops) =>
  L.polyline(stops, { color: ROUTE_COLOR, weight: 3, interactive: false });

export function hereDot(here) {
  const icon = L.divIcon({ className: 'job-map-here', iconSize: [18, 18] });
  return L.marker(here, { icon, pane: 'shadowPane', interactive: false, keyboard: false });
}
