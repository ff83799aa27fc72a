import { mailableContacts } from '#domain/notices/recipients.js';
import { findCompany } from '../accounts/companies.js';
import { touchJobs } from '../jobs/changes.js';
import { clientsById } from '../jobs/clients.js';
import { readJob } from '../jobs/read.js';
import { noticesOfAttempts, readAttempt } from '../jobs/readAttempts.js';
import {
  abandonMails,
  correctMail,
  queueMails,
  recordSentMail,
  requeueMails,
} from '../mail/mails.js';
import { correctionMail, noticeMail } from './noticeMail.js';

export const noticeTypeOf = ({ outcome }) => (outcome === 'served' ? 'served' : 'attempt_recorded');

export const noticesOf = async (context, attempt) =>
  (await noticesOfAttempts(context, [attempt.id])).get(attempt.id) ?? [];

async function contactEmails(context, { clientId }) {
  const client = clientId && (await clientsById(context, [clientId])).get(clientId);
  return mailableContacts(client).map(({ email }) => email);
}

const addNotice = ({ db }, attempt, notice) =>
  db
    .insertInto('notices')
    .values({ attemptId: attempt.id, type: noticeTypeOf(attempt), ...notice })
    .execute();

async function addNotices(change, emails, { job, attempt, type }) {
  const company = await findCompany(change, job.companyId);
  const mail = { ...noticeMail({ company, job, attempt, type }), companyId: company.id };
  const mailIds = await queueMails(
    change,
    emails.map((recipient) => ({ ...mail, recipient, jobId: job.id })),
  );
  for (const [index, clientEmail] of emails.entries()) {
    await addNotice(change, attempt, { clientEmail, type, mailId: mailIds[index] });
  }
}

async function dropNotices(change, attempt, notices) {
  const ids = notices.map(({ id }) => id);
  await abandonMails(change, ids);
  await change.db
    .deleteFrom('notices')
    .where('attemptId', '=', attempt.id)
    .where('mailId', 'in', ids)
    .execute();
}

/**
 * Sees that each of the client's contacts gets one notice of the attempt: queues those that are
 * missing or failed, and leaves the rest. A failed notice to a former contact is dropped.
 */
export async function queueNotices(change, job, attempt, type = noticeTypeOf(attempt)) {
  const emails = await contactEmails(change, job);
  const earlier = await noticesOf(change, attempt);
  const failed = earlier.filter(({ status }) => status === 'failed');
  const isContact = ({ clientEmail }) => emails.includes(clientEmail);

  const missing = emails.filter((email) => !earlier.some((notice) => notice.clientEmail === email));
  const againIds = failed.filter(isContact).map(({ id }) => id);
  const former = failed.filter((notice) => !isContact(notice));
  if (missing.length > 0) await addNotices(change, missing, { job, attempt, type });
  if (againIds.length > 0) await requeueMails(change, againIds);
  if (former.length > 0) await dropNotices(change, attempt, former);
}

/**
 * Stops the notices of a withdrawn attempt, and sends a correction to each contact who got one. With
 * a `replacement`, that mail gives its facts, and counts as its notice.
 */
export async function correctNotices(change, job, attempt, replacement) {
  const company = await findCompany(change, job.companyId);
  const correction = correctionMail({ company, job, attempt, replacement });
  for (const { id, clientEmail } of attempt.notices) {
    const mailId = await correctMail(change, id, correction);
    if (mailId && replacement) await addNotice(change, replacement, { clientEmail, mailId });
  }
}

/**
 * Records, without sending them again, the notices that went out before a restore, so that a
 * withdrawal can correct them. Only those to the job's own contacts count. Gives the attempt.
 */
export async function restoreNotices(change, attemptId, notices) {
  const attempt = await readAttempt(change, attemptId);
  const job = await readJob(change, attempt.jobId);
  const company = await findCompany(change, job.companyId);
  const mail = noticeMail({ company, job, attempt, type: noticeTypeOf(attempt) });
  const to = (email) => (notice) => notice.clientEmail === email;
  for (const clientEmail of await contactEmails(change, job)) {
    const sent = notices.find(to(clientEmail));
    if (!sent || attempt.notices.some(to(clientEmail))) continue;
    const envelope = { companyId: company.id, jobId: job.id, recipient: clientEmail };
    const mailId = await recordSentMail(change, { ...mail, ...envelope, sentAt: sent.sentAt });
    await addNotice(change, attempt, { clientEmail, mailId });
    await touchJobs(change, [job.id]);
  }
  return readAttempt(change, attemptId);
}
