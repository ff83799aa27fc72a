import { randomUUID } from 'node:crypto';
import { hasCoordinates } from '#domain/geo/distance.js';
import { groupRows, insertRows } from '../db/rows.js';
import { locateAddresses } from '../geocoding/locate.js';
import { touchJobs } from './changes.js';

const textOf = (address) => ({
  line1: address.line1,
  line2: address.line2 || null,
  city: address.city ?? '',
  region: address.region ?? '',
  postalCode: address.postalCode ?? '',
});

const keyOf = (address) => JSON.stringify(textOf(address));

const locationColumns = ({ lat, lng, geocodeStatus, area }) => ({
  lat: lat ?? null,
  lng: lng ?? null,
  geocodeStatus,
  areaLat: area?.lat ?? null,
  areaLng: area?.lng ?? null,
});

export const toAddress = (row) => ({
  id: row.id,
  ...textOf(row),
  lat: row.lat,
  lng: row.lng,
  geocodeStatus: row.geocodeStatus,
  area: row.areaLat === null ? null : { lat: row.areaLat, lng: row.areaLng },
  ...(row.addedById && { addedBy: { id: row.addedById, name: row.addedByName } }),
});

/** A Map from job id to the rows of its current addresses, in order. */
export async function addressRowsOfJobs({ db }, jobIds) {
  const rows = await db
    .selectFrom('addresses')
    .selectAll()
    .where('jobId', 'in', jobIds)
    .where('retiredAt', 'is', null)
    .orderBy('jobId')
    .orderBy('position')
    .execute();
  return groupRows(rows, 'jobId');
}

/**
 * Locates and stores addresses, each of which carries its `jobId` and `position`. One from the
 * field also carries `sent`: the `id` that its sender made, `addedById` and `addedByName`.
 */
export async function addAddresses(change, addresses) {
  if (addresses.length === 0) return;
  const located = await locateAddresses(change, addresses);
  const rows = addresses.map((address, index) => ({
    id: randomUUID(),
    ...address.sent,
    jobId: address.jobId,
    position: address.position,
    ...textOf(address),
    ...locationColumns(located[index]),
  }));
  await insertRows(change.db, 'addresses', rows);
}

/**
 * The additions and edits that turn a job's address rows into the wanted list.
 * Text never changes in place: the old address is retired, so that an attempt made offline keeps
 * the address that the server saw. One typed in the field stays, after the rest, since the office's
 * list may not know of it.
 */
export function planAddresses(jobId, rows, wanted, at) {
  const unmatched = groupRows(
    rows.map((row) => ({ ...row, key: keyOf(row) })),
    'key',
  );
  const added = [];
  const edits = [];
  wanted.forEach((address, position) => {
    const row = unmatched.get(keyOf(address))?.shift();
    if (!row) return void added.push({ ...address, jobId, position });
    const moved = hasCoordinates(address) && (address.lat !== row.lat || address.lng !== row.lng);
    const location = moved && locationColumns({ ...address, geocodeStatus: 'ok', area: null });
    if (moved || row.position !== position) edits.push({ id: row.id, position, ...location });
  });
  const unlisted = [...unmatched.values()].flat();
  for (const { id, addedById } of unlisted) if (!addedById) edits.push({ id, retiredAt: at });
  for (const [index, row] of unlisted.filter(({ addedById }) => addedById).entries()) {
    const position = wanted.length + index;
    if (row.position !== position) edits.push({ id: row.id, position });
  }
  return { added, edits };
}

export async function editAddresses({ db }, edits) {
  for (const { id, ...columns } of edits) {
    await db.updateTable('addresses').set(columns).where('id', '=', id).execute();
  }
}

/** Stores new lookups, each `{ id, jobId, lat, lng, geocodeStatus, area }`. */
export async function relocateAddresses(change, addresses) {
  await editAddresses(
    change,
    addresses.map((address) => ({ id: address.id, ...locationColumns(address) })),
  );
  await touchJobs(change, [...new Set(addresses.map(({ jobId }) => jobId))]);
}
