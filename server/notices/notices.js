import { mailableContacts } from '#domain/notices/recipients.js';
import { findCompany } from '../accounts/companies.js';
import { touchJobs } from '../jobs/changes.js';
import { readJob } from '../jobs/read.js';
import { abandonMails, correctMail, queueMails, requeueMails } from '../mail/mails.js';
import { correctionMail, noticeMail } from './noticeMail.js';

const noticeTypeOf = ({ outcome }) => (outcome === 'served' ? 'served' : 'attempt_recorded');

const to = (email) => (notice) => notice.clientEmail === email;

/** What a mail about an attempt is written from, and the `emails` of the client's contacts. */
async function readAbout(change, { id, jobId }) {
  const job = await readJob(change, jobId);
  return {
    job,
    company: await findCompany(change, job.companyId),
    attempt: job.attempts.find((other) => other.id === id),
    emails: mailableContacts(job.client).map(({ email }) => email),
  };
}

const linkNotice = ({ db }, attempt, { type = noticeTypeOf(attempt), ...notice }) =>
  db
    .insertInto('notices')
    .values({ attemptId: attempt.id, type, ...notice })
    .execute();

async function addNotice(change, about, clientEmail, state) {
  const { company, job, attempt, type = noticeTypeOf(attempt) } = about;
  const envelope = { companyId: company.id, jobId: job.id, recipient: clientEmail };
  const mail = { ...noticeMail({ ...about, type }), ...envelope, ...state };
  const [mailId] = await queueMails(change, [mail]);
  await linkNotice(change, attempt, { clientEmail, type, mailId });
}

/**
 * Sees that each of the client's contacts gets one notice of the attempt: queues those that are
 * missing or failed, and leaves the rest. A failed notice to a former contact is dropped.
 */
export async function queueNotices(change, attempt, type) {
  const about = { ...(await readAbout(change, attempt)), type };
  const { notices } = about.attempt;
  for (const email of about.emails) {
    if (!notices.some(to(email))) await addNotice(change, about, email);
  }
  for (const { id, clientEmail } of notices.filter(({ status }) => status === 'failed')) {
    if (about.emails.includes(clientEmail)) {
      await requeueMails(change, [id]);
    } else {
      await abandonMails(change, [id]);
      const ofAttempt = change.db.deleteFrom('notices').where('attemptId', '=', attempt.id);
      await ofAttempt.where('mailId', '=', id).execute();
    }
  }
}

/**
 * Stops the notices of a withdrawn attempt, and sends a correction to each contact who got one. With
 * a `replacement`, that mail gives its facts, and counts as its notice.
 */
export async function correctNotices(change, attempt, replacement) {
  const about = await readAbout(change, attempt);
  const correction = correctionMail({ ...about, replacement });
  for (const { id, clientEmail } of about.attempt.notices) {
    const mailId = await correctMail(change, id, correction);
    if (mailId && replacement) await linkNotice(change, replacement, { clientEmail, mailId });
  }
}

/**
 * Records, without sending them again, the notices that went out before a restore, so that a
 * withdrawal can correct them. Only those to the job's own contacts count.
 */
export async function restoreNotices(change, attempt, notices) {
  const about = await readAbout(change, attempt);
  for (const email of about.emails) {
    const sent = notices.find(to(email));
    if (!sent || about.attempt.notices.some(to(email))) continue;
    await addNotice(change, about, email, { status: 'sent', sentAt: sent.sentAt, dueAt: null });
    await touchJobs(change, [attempt.jobId]);
  }
}
