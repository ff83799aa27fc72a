import fs from 'node:fs/promises';
import { CommandError } from '../../common/CommandError.js';
import { figure } from '../../common/progress.js';
import { storePoints } from '../../geocoding/points.js';
import { readDegrees } from '../cells.js';
import { readChunks } from '../tables/chunks.js';
import { areaFilter } from './areaFilter.js';
import { GEOJSON_NEEDS, NO_FEATURE } from './geoJsonRows.js';
import { pointRows } from './pointRows.js';

const NO_CITY = /^(not stated|unincorporated|unknown|none)$/i;
const cityIn = (name = '') => (NO_CITY.test(name) ? '' : name.replace(/^(city|town) of /i, ''));

const degreesIn = (value) => (typeof value === 'number' ? value : readDegrees(String(value)));

/** A row as a point, or the reason why it is skipped. */
function readPoint({ values, spills, unreadable }, whyOutside) {
  const reason = spills ? 'more cells than the header' : (unreadable ?? whyOutside(values));
  if (reason) return { reason };
  if (!values.number || !values.street) return { reason: 'no house number or no street' };
  const [lat, lng] = [degreesIn(values.lat), degreesIn(values.lng)];
  if (!(Math.abs(lat) <= 90 && Math.abs(lng) <= 180) || (lat === 0 && lng === 0)) {
    return { reason: 'no latitude and longitude in degrees' };
  }
  const city = cityIn(values.city) || cityIn(values.municipality);
  return { point: { ...values, city, lat, lng } };
}

/**
 * Streams a file of address points into a company's, or with `replace` in their place, keeping only
 * those in any `states` and `zips`. Gives the number loaded, and for each reason to skip a row, how
 * many were skipped and the first of them.
 */
export async function loadPoints(context, companyId, path, { replace, show, ...area } = {}) {
  const whyOutside = areaFilter(area);
  const { size } = await fs.stat(path);
  const skipped = new Map();

  async function* points() {
    const file = readChunks(path);
    // A pipe has no size.
    const share = () => (size > 0 ? ` (${Math.floor((100 * file.bytesRead) / size)}%)` : '');
    try {
      for await (const row of await pointRows(file, path)) {
        const { point, reason } = readPoint(row, whyOutside);
        if (point) yield point;
        else if (skipped.has(reason)) skipped.get(reason).rows += 1;
        else skipped.set(reason, { reason, rows: 1, firstRow: row.row });
        show?.(() => `Reading row ${figure(row.row)}${share()}`);
      }
    } finally {
      file.destroy();
    }
  }

  const loaded = await storePoints(context, companyId, points(), { replace, show });
  const [first] = skipped.values();
  if (loaded === 0) {
    const cause = first ? ` Row ${first.firstRow} has ${first.reason}.` : '';
    const advice = first?.reason === NO_FEATURE ? ` ${GEOJSON_NEEDS}` : '';
    throw new CommandError(`${path} holds no usable address point.${cause}${advice}`);
  }
  return { loaded, skipped: [...skipped.values()] };
}
