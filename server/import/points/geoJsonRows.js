import { CommandError } from '../../common/CommandError.js';

const LONGEST_LINE = 1_000_000;

export const NO_FEATURE = 'no GeoJSON feature';
export const GEOJSON_NEEDS =
  'GeoJSON needs one feature on each line. To convert a file: ogr2ogr -f GeoJSONSeq NEW.geojsonl FILE';

function parseFeature(line) {
  try {
    // Inside a FeatureCollection, a feature's line ends with a comma.
    return JSON.parse(line.slice(line.indexOf('{'), line.lastIndexOf('}') + 1));
  } catch {
    return {};
  }
}

function readFeature(line, row) {
  const { properties, geometry } = parseFeature(line);
  if (!properties) return { row, unreadable: NO_FEATURE };
  const isPoint = geometry?.type === 'Point' && Array.isArray(geometry.coordinates);
  const [lng, lat] = isPoint ? geometry.coordinates : [];
  const named = {};
  for (const name in properties) named[name.toLowerCase()] = String(properties[name] ?? '').trim();
  const { number, street, unit, city, region, postcode: postalCode } = named;
  if (street === undefined) return { row, unreadable: 'no properties "number" and "street"' };
  return { row, values: { number, street, unit, city, region, postalCode, lat, lng } };
}

/** Streams `{ row, values }` or `{ row, unreadable }` for a file with a GeoJSON feature on each line. */
export async function* geoJsonRows(chunks) {
  const decoder = new TextDecoder();
  let row = 0;
  let unfinished = '';
  for await (const chunk of chunks) {
    const lines = (unfinished + decoder.decode(chunk, { stream: true })).split('\n');
    unfinished = lines.pop();
    for (const line of lines) {
      row += 1;
      if (line.trim()) yield readFeature(line, row);
    }
    if (unfinished.length > LONGEST_LINE) {
      throw new CommandError(`Row ${row + 1} is longer than the limit of 1 MB. ${GEOJSON_NEEDS}`);
    }
  }
  if (unfinished.trim()) yield readFeature(unfinished, row + 1);
}
