import { affidavitKind } from '#domain/affidavit/rules.js';
import { DAY_MS, localDay } from '#domain/dates.js';
import { offerState } from '#domain/offers/state.js';
import { acceptOfferSchema, declineOfferSchema } from '#domain/schemas/offer.js';
import { SHARE_DAYS, shareSchema } from '#domain/schemas/share.js';
import { found, nowIso, Refusal, valid } from './records.js';

const ORIGIN = 'https://office.test';

/** Offers, shares, signatures and affidavits. */
export function officeRoutes({ offers, files, once, jobFor, addJob, putJob, attach }) {
  const signatures = new Map();

  function offersFor(user) {
    if (user.role !== 'admin') throw new Refusal(403, 'admins_only');
    const today = localDay(Date.now());
    return [...offers.values()].map((offer) => ({ ...offer, state: offerState(offer, today) }));
  }

  function answer(user, id, state, details) {
    const offer = found(offersFor(user).find((other) => other.id === id));
    if (offer.state === state) return offer;
    if (offer.state !== 'open') throw new Refusal(409, `offer_${offer.state}`);
    offers.set(id, { ...offer, state, ...details(offer) });
    return offers.get(id);
  }

  function accept({ user, body }, id) {
    const assigneeId = valid(acceptOfferSchema, body).assigneeId ?? user.id;
    return answer(user, id, 'accepted', ({ recipientName, serviceType, dueDate, address }) => {
      const facts = { recipientName, serviceType, dueDate, addresses: [address] };
      return { jobId: addJob({ ...facts, assigneeId, sourceOfferId: id }).id };
    });
  }

  function decline({ user, body }, id) {
    const { reason } = valid(declineOfferSchema, body);
    return answer(user, id, 'declined', () => ({ declineReason: reason }));
  }

  function share({ user, body }) {
    const { id, jobId, recipients } = valid(shareSchema, body);
    return once(id, body, () => {
      const created = {
        ...body,
        createdAt: nowIso(),
        jobId: jobFor(user, jobId).id,
        url: `${ORIGIN}/share/${id}`,
        expiresAt: new Date(Date.now() + SHARE_DAYS * DAY_MS).toISOString(),
        deliveries: recipients.map((email) => ({ email, status: 'sent' })),
      };
      const job = jobFor(user, jobId);
      putJob({ ...job, shares: [...(job.shares ?? []), created] });
      return created;
    });
  }

  function putSignature({ user, body: { id, file } }) {
    signatures.set(user.id, file.bytes);
    user.signatureId = id;
    return { id, userId: user.id, createdAt: nowIso() };
  }

  function sign({ user, body }) {
    const { id, jobId, attachmentId, signedAt, attemptIds } = body;
    const { attachment } = found(files.get(attachmentId));
    const kind = affidavitKind(jobFor(user, jobId));
    const signing = { kind, signerName: user.displayName, signedAt, attemptIds };
    once(id, attachmentId, () => attach(jobFor(user, jobId).id, { ...attachment, signing }));
    return body;
  }

  return {
    'GET /api/offers': ({ user }) => ({ offers: offersFor(user), offerUrl: `${ORIGIN}/offer/key` }),
    'POST /api/offers/:id/accept': accept,
    'POST /api/offers/:id/decline': decline,
    'GET /api/offers/:id/documents/:id': (_request, _offerId, id) => found(files.get(id)).bytes,
    'GET /api/shares/recipients': () => ({
      otherServers: [...new Set([...offers.values()].map(({ fromEmail }) => fromEmail))],
    }),
    'POST /api/shares': share,
    'GET /api/signature': ({ user }) => found(signatures.get(user.id)),
    'PUT /api/signature': putSignature,
    'PUT /api/signer-details': ({ user, body }) => Object.assign(user, body),
    'POST /api/affidavits': sign,
  };
}
