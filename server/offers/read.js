import { offerState } from '#domain/offers/state.js';
import { findCompany } from '../accounts/companies.js';
import { companyDay } from '../accounts/companyDay.js';
import { notFound } from '../common/refusal.js';
import { groupRows } from '../db/rows.js';
import { read } from '../db/transactions.js';

const EARLIER_OFFERS_SHOWN = 50;

// An offer's address is looked up only when it becomes a job's.
const NOT_LOCATED = { lat: null, lng: null, geocodeStatus: 'pending', area: null };

export const todayAt = async (context, companyId) =>
  companyDay(await findCompany(context, companyId), context.now());

const offersTo = ({ db }, companyId) =>
  db
    .selectFrom('offers')
    .leftJoin('mails', 'mails.id', 'offers.answerMailId')
    .selectAll('offers')
    .select('mails.status as answerMail')
    .where('toCompanyId', '=', companyId);

export const documentRows = ({ db }, offerIds) =>
  db
    .selectFrom('offerDocuments')
    .selectAll()
    .where('offerId', 'in', offerIds)
    .orderBy('offerId')
    .orderBy('position')
    .execute();

async function toOffers(context, rows, today) {
  const ids = rows.map(({ id }) => id);
  const documents = groupRows(await documentRows(context, ids), 'offerId');
  return rows.map(({ fingerprint, answerMailId, ...row }) => ({
    ...row,
    state: offerState(row, today),
    address: { id: row.id, ...JSON.parse(row.address), ...NOT_LOCATED },
    documents: (documents.get(row.id) ?? []).map(
      ({ offerId, position, storageKey, ...file }) => file,
    ),
  }));
}

/** An offer as the API gives it, if it was sent to this company; else a 404. */
export async function requireOffer(context, companyId, id) {
  const row = await offersTo(context, companyId)
    .where('offers.id', '=', id)
    .executeTakeFirstOrThrow(() => notFound('offer'));
  return (await toOffers(context, [row], await todayAt(context, companyId)))[0];
}

/** Every open offer, soonest due first, then the latest that were answered or expired. */
export const listOffers = (context, companyId) =>
  read(context, async (tx) => {
    const today = await todayAt(tx, companyId);
    const isOpen = (where) => where('state', '=', 'open').and('dueDate', '>=', today);
    const offers = offersTo(tx, companyId);
    const open = await offers.where(isOpen).orderBy('dueDate').orderBy('createdAt').execute();
    const earlier = await offers
      .where((where) => where.not(isOpen(where)))
      .orderBy(({ fn }) => fn.coalesce('answeredAt', 'dueDate'), 'desc')
      .limit(EARLIER_OFFERS_SHOWN)
      .execute();
    return toOffers(tx, [...open, ...earlier], today);
  });
