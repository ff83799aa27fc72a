import { randomUUID } from 'node:crypto';
import { Refusal } from '../common/refusal.js';
import { sha256 } from '../common/sha256.js';
import { insertRows } from '../db/rows.js';
import { write } from '../db/transactions.js';
import { todayAt } from './read.js';

export const MAX_OPEN_OFFERS = 500;

const TERMS = ['fromName', 'fromEmail', 'recipientName', 'serviceType', 'dueDate', 'fee'];

const openOffers = async (context, companyId) =>
  context.db
    .selectFrom('offers')
    .select(['id', 'fingerprint'])
    .where('toCompanyId', '=', companyId)
    .where('state', '=', 'open')
    .where('dueDate', '>=', await todayAt(context, companyId))
    .execute();

function checkRoom(open) {
  if (open.length < MAX_OPEN_OFFERS) return;
  const message = `This company has ${MAX_OPEN_OFFERS} offers waiting, and can take no more for now.`;
  throw new Refusal(409, 'inbox_full', message);
}

/** Refuses an offer before its files are stored, if the inbox could not take it. */
export const requireRoom = async (context, companyId) =>
  checkRoom(await openOffers(context, companyId));

/**
 * Stores a valid offer, whose documents are in the file store, and gives its id. The same offer
 * sent again while it is open, as a double click or a reload does, is still one offer.
 */
export function createOffer(context, companyId, offer, documents = []) {
  const { line1, line2 = null, city, region, postalCode } = offer.address;
  const terms = {
    ...Object.fromEntries(TERMS.map((name) => [name, offer[name]])),
    description: offer.description ?? '',
    address: JSON.stringify({ line1, line2, city, region, postalCode }),
  };
  const fingerprint = sha256(JSON.stringify([terms, documents.map((file) => file.storageKey)]));

  return write(context, async (tx) => {
    const open = await openOffers(tx, companyId);
    const same = open.find((other) => other.fingerprint === fingerprint);
    if (same) return same.id;
    checkRoom(open);

    const id = randomUUID();
    const row = { id, toCompanyId: companyId, fingerprint, state: 'open', createdAt: tx.at };
    await insertRows(tx.db, 'offers', [{ ...row, ...terms }]);
    const files = documents.map(({ sha256: _hash, ...file }, position) => ({
      ...file,
      id: randomUUID(),
      offerId: id,
      position,
    }));
    await insertRows(tx.db, 'offerDocuments', files);
    return id;
  });
}
