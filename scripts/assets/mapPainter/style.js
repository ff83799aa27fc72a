import {
  CenteredTextSymbolizer,
  exp,
  GeomType,
  LineLabelSymbolizer,
  LineSymbolizer,
  PolygonSymbolizer,
} from 'protomaps-leaflet';

// A quiet map, on which only the pins have strong colors. It draws Protomaps' basemap layers.

export const TILE_PX = 256;

export const COLORS = {
  land: '#E4E1DB',
  abroad: '#DAD8D3',
  water: '#B7D8E8',
  park: '#B5D9C0',
  building: '#D8D4CD',
  road: '#FFFFFF',
  border: '#B4B6B1',
  name: '#666C78',
};

const PARKS = ['park', 'national_park', 'nature_reserve', 'forest', 'golf_course', 'cemetery'];

const ofKind =
  (...kinds) =>
  (_zoom, { props }) =>
    kinds.includes(props.kind);
const isArea = (_zoom, { geomType }) => geomType === GeomType.Polygon;

const area = (dataLayer, fill, filter = isArea) => ({
  dataLayer,
  filter,
  symbolizer: new PolygonSymbolizer({ fill }),
});

/** `widths` are in points, by zoom. */
function road(kind, widths) {
  const stops = Object.entries(widths).map(([zoom, width]) => [Number(zoom), width]);
  const line = { color: COLORS.road, width: exp(1.6, stops), lineCap: 'round', lineJoin: 'round' };
  return { dataLayer: 'roads', filter: ofKind(kind), symbolizer: new LineSymbolizer(line) };
}

export const PAINT_RULES = [
  area('earth', COLORS.land),
  area('landuse', COLORS.park, ofKind(...PARKS)),
  area('water', COLORS.water),
  { ...area('buildings', COLORS.building), minzoom: 15 },
  {
    dataLayer: 'boundaries',
    maxzoom: 10,
    symbolizer: new LineSymbolizer({ color: COLORS.border, width: 0.8 }),
  },
  road('minor_road', { 12: 0.6, 15: 2.6, 18: 13, 20: 36 }),
  road('major_road', { 7: 0.5, 12: 1.5, 15: 4.5, 18: 18, 20: 50 }),
  road('highway', { 4: 0.5, 12: 2.4, 15: 5.5, 18: 20, 20: 50 }),
];

// Between whole zooms a tile is shown as much as 30% smaller, and its names with it.
const lettering = (font) => ({
  labelProps: ['name:en', 'name'],
  font: `${font} sans-serif`,
  fill: COLORS.name,
});

const placeNames = (kinds, font, zooms) => ({
  ...zooms,
  dataLayer: 'places',
  filter: ofKind(...kinds),
  sort: (a, b) => a.min_zoom - b.min_zoom,
  symbolizer: new CenteredTextSymbolizer({ ...lettering(font), stroke: COLORS.land, width: 1.5 }),
});

const roadNames = (kinds, minzoom) => ({
  minzoom,
  dataLayer: 'roads',
  filter: ofKind(...kinds),
  symbolizer: new LineLabelSymbolizer({ ...lettering('400 12px'), stroke: COLORS.road, width: 2 }),
});

export const LABEL_RULES = [
  placeNames(['locality'], '600 13px', { maxzoom: 11 }),
  placeNames(['locality', 'macrohood', 'neighborhood'], '400 11px', { minzoom: 12, maxzoom: 13 }),
  roadNames(['highway', 'major_road'], 14),
  roadNames(['minor_road'], 15),
];
