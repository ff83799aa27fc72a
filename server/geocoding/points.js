import { count, figure } from '../common/progress.js';
import { groupRows, inBatches } from '../db/rows.js';
import { letOthersWrite, write } from '../db/transactions.js';
import { houseNumberKey, localityKeys, streetKey, unitKey } from './addressWords.js';
import { dropStaged, saveStaged, stagePoints } from './stagedPoints.js';
import { streetName, streetStem } from './streetNames.js';

// The `streets` table lists each town's streets, indexed by stem: the name without its "St".

const NO_STEM = '';
// Each transaction is short, so that phones can upload between two of them.
const POINTS_PER_TRANSACTION = 100_000;

export const houseKey = (street, number) => `${street}|${number}`;

function toRow(point) {
  // Some counties store the half of "421 1/2" with the street.
  const half = point.street.startsWith('1/2 ') ? ' 1/2' : '';
  const street = streetKey(point.street.slice(half.length));
  const house = houseKey(street, houseNumberKey(point.number + half));
  const { city, region, postalCode } = localityKeys(point);
  const unit = point.unit ? unitKey(point.unit) : '';
  return { house, postalCode, city, region, unit, lat: point.lat, lng: point.lng };
}

/** Loads and migrations list streets in SQL, which cannot compute a stem. */
async function addMissingStems({ db, companyId }) {
  const stemless = await db
    .deleteFrom('streets')
    .where('companyId', '=', companyId)
    .where('stem', '=', NO_STEM)
    .returningAll()
    .execute();
  for (const batch of inBatches(stemless)) {
    const rows = batch.map((row) => ({ ...row, stem: streetStem(streetName(row.street)) }));
    await db.insertInto('streets').orIgnore().values(rows).execute();
  }
}

async function forgetPoints({ db, companyId }) {
  for (const table of ['addressPoints', 'streets']) {
    await db.deleteFrom(table).where('companyId', '=', companyId).execute();
  }
}

/**
 * Adds points, each `{ number, street, unit, city, region, postalCode, lat, lng }` as published, or
 * with `replace` puts them in the place of the company's. They may be a stream; one that fails or is
 * empty changes nothing. Gives how many there were.
 */
export async function storePoints(context, companyId, points, { replace, show } = {}) {
  try {
    const total = await stagePoints(context, points, toRow);
    for (let saved = 0; saved < total; saved += POINTS_PER_TRANSACTION) {
      if (saved > 0) await letOthersWrite();
      show?.(() => `Saving: ${figure(saved)} of ${count(total, 'point')}`);
      await write({ ...context, companyId }, async (change) => {
        if (replace && saved === 0) await forgetPoints(change);
        await saveStaged(change, saved, POINTS_PER_TRANSACTION);
        await addMissingStems(change);
      });
    }
    return total;
  } finally {
    await dropStaged(context);
  }
}

async function rowsBy({ db, companyId }, table, column, values) {
  const found = [];
  for (const batch of inBatches([...new Set(values)])) {
    const rows = db.selectFrom(table).selectAll().where('companyId', '=', companyId);
    found.push(await rows.where(column, 'in', batch).execute());
  }
  return groupRows(found.flat(), column);
}

/** A Map from each of these stems to its streets, as `{ street, postalCode, city }`. */
export async function streetsByStem(change, stems) {
  await addMissingStems(change);
  return rowsBy(change, 'streets', 'stem', stems);
}

/** A Map from each of these house keys to its points. */
export const pointsByHouse = (change, houses) => rowsBy(change, 'addressPoints', 'house', houses);
