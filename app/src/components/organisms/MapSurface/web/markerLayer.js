import glyphs from '@react-native-vector-icons/material-design-icons/glyphmaps/MaterialDesignIcons.json';
import L from 'leaflet';
import { markerSvg, ROUTE_COLOR } from '#/core/markerArt.js';
import { DIMMED_OPACITY, exactLook, layerOf, lookName } from '#/core/markerLooks.js';
import { fonts } from '#/core/theme.js';
import { markerName } from '../markerName.js';
import { keyedLayers } from './keyedLayers.js';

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

/** Returns a function that shows these markers: jobs as real buttons, and the route's numbers. */
export const addMarkerLayer = (map) => keyedLayers(map, { create, update });

/** Returns a function that joins these stops by a line. */
export function addRouteLayer(map) {
  const line = L.polyline([], { color: ROUTE_COLOR, weight: 3, interactive: false });
  return (stops) => (stops.length > 1 ? line.setLatLngs(stops).addTo(map) : line.remove());
}

/** Returns a function that puts the user's dot at a position, or hides it. */
export function addHereLayer(map) {
  const icon = L.divIcon({ className: 'job-map-here', iconSize: [18, 18] });
  const dot = L.marker([0, 0], { icon, pane: 'shadowPane', interactive: false, keyboard: false });
  return (here) => (here ? dot.setLatLng(here).addTo(map) : dot.remove());
}
