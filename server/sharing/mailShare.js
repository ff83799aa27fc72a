import { mailableContacts } from '#domain/notices/recipients.js';
import { findCompany } from '../accounts/companies.js';
import { companyDay } from '../accounts/companyDay.js';
import { touchJobs } from '../jobs/changes.js';
import { abandonMails, queueMails } from '../mail/mails.js';
import { fullDay, paragraphs } from '../mail/text.js';

const counted = ({ length }, noun) => `${length} ${noun}${length === 1 ? '' : 's'}`;

function contents({ includeSummary, attemptIds, attachmentIds, includePhotos }) {
  return [
    attachmentIds.length > 0 && `- ${counted(attachmentIds, 'signed affidavit')}`,
    includeSummary && '- The job summary',
    attemptIds.length > 0 &&
      `- ${counted(attemptIds, 'attempt')}${includePhotos ? ', with photos' : ''}`,
  ].filter(Boolean);
}

export const lastDay = (company, share) => fullDay(companyDay(company, new Date(share.expiresAt)));

/** The mail names the job only by its number: the details are behind the link, which expires. */
const shareMail = ({ company, user, job, share }) => ({
  subject: `${company.name} shared job ${job.number} with you`,
  body: paragraphs(
    [
      `${user.displayName} of ${company.name} shared job ${job.number} with you:`,
      ...contents(share),
    ],
    share.url,
    `Anyone with this link can open it. It expires on ${lastDay(company, share)}.`,
    `Reply to this mail to reach ${user.displayName}.`,
  ),
});

/**
 * Mails a share's link to `emails`, which also ends the pause that a restore put on it. A new mail
 * replaces each one's last, since inboxes drop a Message-ID that they have seen.
 */
export async function mailShare(change, { user, job, share }, emails) {
  const { db } = change;
  const { companyId } = job;
  const earlier = db.selectFrom('shareRecipients').where('shareId', '=', share.id);
  await abandonMails(change, earlier.where('email', 'in', emails).select('mailId'));

  const words = shareMail({ company: await findCompany(change, companyId), user, job, share });
  const mail = { ...words, companyId, jobId: job.id, replyTo: user.email };
  const mailIds = await queueMails(
    change,
    emails.map((recipient) => ({ ...mail, recipient })),
  );

  const staff = await db
    .selectFrom('users')
    .select('email')
    .where('companyId', '=', companyId)
    .where('email', 'in', emails)
    .execute();
  const insiders = new Set([...staff, ...mailableContacts(job.client)].map(({ email }) => email));
  const rows = emails.map((email, index) => ({
    shareId: share.id,
    email,
    outsider: Number(!insiders.has(email)),
    mailId: mailIds[index],
  }));
  const replaceMail = (conflict) =>
    conflict
      .columns(['shareId', 'email'])
      .doUpdateSet(({ ref }) => ({ mailId: ref('excluded.mailId') }));
  await db.insertInto('shareRecipients').values(rows).onConflict(replaceMail).execute();

  const sentSinceRestore = db
    .selectFrom('companies')
    .select('restoredAt')
    .where('id', '=', companyId);
  await db.updateTable('shares').set({ sentSinceRestore }).where('id', '=', share.id).execute();
  await touchJobs(change, [job.id]);
}
