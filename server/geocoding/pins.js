import { randomUUID } from 'node:crypto';
import { inBatches } from '../db/rows.js';
import { buildingKey, entranceKey } from './pinKeys.js';

const shortZip = ({ postalCode }) => (postalCode ?? '').slice(0, 5);

/** The pins that admins placed around some addresses: `atDoor(address)` and `inBuilding(address)`. */
export async function pinsAround({ db, companyId }, addresses) {
  const pins = [];
  for (const zips of inBatches([...new Set(addresses.map(shortZip))])) {
    const rows = db.selectFrom('pins').selectAll().where('companyId', '=', companyId);
    pins.push(await rows.where('postalCode', 'in', zips).orderBy('placedAt').execute());
  }
  const pinnedZips = new Set(pins.flat().map(shortZip));
  const finder = (keyOf) => {
    const latest = new Map(pins.flat().map((pin) => [keyOf(pin), pin]));
    return (address) =>
      pinnedZips.has(shortZip(address)) ? latest.get(keyOf(address)) : undefined;
  };
  return { atDoor: finder(entranceKey), inBuilding: finder(buildingKey) };
}

/** Jobs with each address at its pin, if it has one, whatever coordinates came with it. */
export async function withPins(change, jobs) {
  const { atDoor } = await pinsAround(
    change,
    jobs.flatMap(({ addresses = [] }) => addresses),
  );
  function pinned(address) {
    const pin = atDoor(address);
    return pin ? { ...address, lat: pin.lat, lng: pin.lng } : address;
  }
  return jobs.map((job) => ({ ...job, addresses: job.addresses?.map(pinned) }));
}

/** Keeps a pin for an address, in the place of the `earlier` one at its door. */
export async function savePin({ db, companyId, at }, address, { lat, lng, placedBy }, earlier) {
  if (earlier) await db.deleteFrom('pins').where('id', '=', earlier.id).execute();
  const { line1, line2, city, region } = address;
  const text = { line1, line2, city, region, postalCode: shortZip(address) };
  await db
    .insertInto('pins')
    .values({ id: randomUUID(), companyId, ...text, lat, lng, placedBy, placedAt: at })
    .execute();
}

/**
 * A pin is found by ZIP code, or without one by city and state. So when a job's `stored` address
 * gains a ZIP code or a state in the `wanted` list, its pin is copied to the fuller address.
 */
export async function carryPins(change, stored, wanted) {
  for (const old of stored.filter(({ postalCode, lat }) => !postalCode && lat !== null)) {
    const isInBuilding = (address) => buildingKey(address) === buildingKey(old);
    const fuller = wanted.find((address) =>
      isInBuilding({ ...address, postalCode: '', region: old.region && address.region }),
    );
    if (!fuller || wanted.some(isInBuilding)) continue;
    const { atDoor, inBuilding } = await pinsAround(change, [old, fuller]);
    const pin = atDoor(old) ?? inBuilding(old);
    const copy = pin && { ...pin, region: fuller.region ?? '', postalCode: fuller.postalCode };
    if (copy && !atDoor(copy)) await savePin(change, copy, pin);
  }
}
