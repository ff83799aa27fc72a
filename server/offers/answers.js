import { findCompany } from '../accounts/companies.js';
import { Refusal } from '../common/refusal.js';
import { write } from '../db/transactions.js';
import { addAttachment } from '../files/attachments.js';
import { changeJobs } from '../jobs/changes.js';
import { createJobs } from '../jobs/create.js';
import { checkAssignee, jobsNumbered } from '../jobs/edits.js';
import { queueMails, requeueMails } from '../mail/mails.js';
import { acceptedMail, declinedMail } from './answerMails.js';
import { documentRows, requireOffer } from './read.js';

const WHY_CLOSED = {
  accepted: 'This offer was already accepted.',
  declined: 'This offer was already declined.',
  expired: 'This offer has expired: its due date has passed.',
};

/**
 * Gives an open offer its new `state` and tells the sender. `settle` does the rest, and gives the
 * `mail` and the offer's other columns. The same answer a second time changes nothing.
 */
async function answer(tx, admin, offerId, state, settle) {
  const { companyId } = admin;
  const offer = await requireOffer(tx, companyId, offerId);
  if (offer.state === state) return offer;
  if (offer.state !== 'open') {
    throw new Refusal(409, `offer_${offer.state}`, WHY_CLOSED[offer.state], { offer });
  }
  const { mail, ...columns } = await settle(offer, await findCompany(tx, companyId));
  const [answerMailId] = await queueMails(tx, [
    { ...mail, companyId, recipient: offer.fromEmail, replyTo: admin.email },
  ]);
  await tx.db
    .updateTable('offers')
    .set({ ...columns, state, answerMailId, answeredAt: tx.at })
    .where('id', '=', offerId)
    .execute();
  return requireOffer(tx, companyId, offerId);
}

// Derived from the offer's id, since a counter would repeat numbers after a backup is restored.
// The prefix keeps it clear of the office system's numbers.
async function jobNumberFor(change, offer) {
  for (let serial = parseInt(offer.id.slice(0, 8), 16); ; serial += 1) {
    const number = `OFFER-${String(serial).padStart(8, '0').slice(-8)}`;
    if ((await jobsNumbered(change, number)).length === 0) return number;
  }
}

async function makeJob(change, offer, { number, assigneeId, createdBy }) {
  const { recipientName, description, serviceType, dueDate, fromName, fromEmail } = offer;
  const [jobId] = await createJobs(change, [
    {
      number,
      recipientName,
      description,
      serviceType,
      dueDate,
      assigneeId,
      sourceOfferId: offer.id,
      client: { name: fromName, contacts: [{ name: fromName, email: fromEmail }] },
      addresses: [offer.address],
    },
  ]);
  for (const { id, ...file } of await documentRows(change, [offer.id])) {
    await addAttachment(change, { ...file, jobId, kind: 'document', createdBy });
  }
  return jobId;
}

export const acceptOffer = (context, admin, offerId, { assigneeId }) =>
  changeJobs(context, admin.companyId, (change) =>
    answer(change, admin, offerId, 'accepted', async (offer, company) => {
      await checkAssignee(change, assigneeId);
      const number = await jobNumberFor(change, offer);
      const job = { number, assigneeId: assigneeId ?? admin.id, createdBy: admin.id };
      const jobId = await makeJob(change, offer, job);
      return { jobId, mail: acceptedMail({ company, admin, offer, number }) };
    }),
  );

export const declineOffer = (context, admin, offerId, { reason }) =>
  write(context, (tx) =>
    answer(tx, admin, offerId, 'declined', (offer, company) => ({
      declineReason: reason,
      mail: declinedMail({ company, admin, offer, reason }),
    })),
  );

/** Queues the mail to the sender again, if it failed. */
export const resendAnswer = (context, { companyId }, offerId) =>
  write(context, async (tx) => {
    const { answerMail } = await requireOffer(tx, companyId, offerId);
    if (answerMail === 'failed') {
      await requeueMails(
        tx,
        tx.db.selectFrom('offers').select('answerMailId').where('id', '=', offerId),
      );
    }
    return requireOffer(tx, companyId, offerId);
  });
