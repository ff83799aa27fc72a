import { mailableContacts } from '#domain/notices/recipients.js';
import { findCompany } from '../accounts/companies.js';
import { touchJobs } from '../jobs/changes.js';
import { readJob } from '../jobs/read.js';
import { abandonMails, correctMail, markSent, queueMails, requeueMails } from '../mail/mails.js';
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

async function addNotice(change, about, clientEmail) {
  const { company, job, attempt, type = noticeTypeOf(attempt) } = about;
  const envelope = { companyId: company.id, jobId: job.id, recipient: clientEmail };
  const [mailId] = await queueMails(change, [{ ...noticeMail({ ...about, type }), ...envelope }]);
  await linkNotice(change, attempt, { clientEmail, type, mailId });
  return mailId;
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

// A mail gives a replacement's facts only as its notice, so that those can be taken back in turn.
async function correctNotice(change, about, { id, clientEmail }) {
  const replacement = about.job.attempts.find(
    ({ corrects, withdrawal, notices }) =>
      corrects === about.attempt.id && !withdrawal && !notices.some(to(clientEmail)),
  );
  const correctionFor = (wasTold) => correctionMail(about, wasTold && replacement);
  const mailId = await correctMail(change, id, correctionFor);
  if (mailId && replacement) await linkNotice(change, replacement, { clientEmail, mailId });
}

/** Stops the notices of a withdrawn attempt, and sends a correction to each contact who got one. */
export async function correctNotices(change, attempt) {
  const about = await readAbout(change, attempt);
  for (const notice of about.attempt.notices) await correctNotice(change, about, notice);
}

/**
 * Records, without sending them again, the notices that went out before a restore, so that a
 * withdrawal, past or to come, corrects them. Only those to the job's own contacts count.
 */
export async function restoreNotices(change, attempt, notices) {
  const about = await readAbout(change, attempt);
  for (const clientEmail of about.emails) {
    const told = notices.find(to(clientEmail));
    const known = about.attempt.notices.find(to(clientEmail));
    if (!told || (known && (known.status === 'sent' || !told.sentAt))) continue;
    const id = known?.id ?? (await addNotice(change, about, clientEmail));
    await markSent(change, id, told.sentAt);
    if (about.attempt.withdrawal) await correctNotice(change, about, { id, clientEmail });
    await touchJobs(change, [attempt.jobId]);
  }
}
