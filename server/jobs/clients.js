import { randomUUID } from 'node:crypto';
import { sha256 } from '../common/sha256.js';
import { insertRows } from '../db/rows.js';

function toRow({ name, contacts = [] }) {
  const listed = JSON.stringify(
    contacts.map((contact) => ({
      name: contact.name ?? '',
      email: contact.email ?? '',
      phone: contact.phone ?? '',
    })),
  );
  return { name, contacts: listed, fingerprint: sha256(JSON.stringify([name, listed])) };
}

/**
 * Replaces each job's `client` with a `clientId`. A client is its name and contacts together, and
 * never changes, so a job's notices go to exactly the contacts that came with it: nobody joins
 * another firm's contacts by using its name.
 */
export async function withClientIds({ db, companyId }, jobs) {
  const wanted = jobs.map(({ client }) => client && toRow(client));
  const missing = new Map(wanted.filter(Boolean).map((row) => [row.fingerprint, row]));
  const known = await db
    .selectFrom('clients')
    .select(['id', 'fingerprint'])
    .where('companyId', '=', companyId)
    .where('fingerprint', 'in', [...missing.keys()])
    .execute();
  for (const { fingerprint } of known) missing.delete(fingerprint);
  const added = [...missing.values()].map((row) => ({ ...row, id: randomUUID(), companyId }));
  await insertRows(db, 'clients', added);
  const ids = new Map([...known, ...added].map(({ id, fingerprint }) => [fingerprint, id]));
  return jobs.map(({ client, ...job }, index) => {
    if (client) return { ...job, clientId: ids.get(wanted[index].fingerprint) };
    return client === null ? { clientId: null, ...job } : job;
  });
}

export async function clientsById({ db }, ids) {
  const rows = await db
    .selectFrom('clients')
    .select(['id', 'name', 'contacts'])
    .where('id', 'in', [...new Set(ids)])
    .execute();
  return new Map(rows.map((row) => [row.id, { ...row, contacts: JSON.parse(row.contacts) }]));
}
