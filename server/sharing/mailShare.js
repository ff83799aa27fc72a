import { mailableContacts } from '#domain/notices/recipients.js';
import { findCompany } from '../accounts/companies.js';
import { insertRows } from '../db/rows.js';
import { touchJobs } from '../jobs/changes.js';
import { abandonMails, queueMails } from '../mail/mails.js';
import { shareMail } from './shareMail.js';

async function queueShareMails(change, { user, job, share }, emails) {
  const company = await findCompany(change, user.companyId);
  const mail = {
    ...shareMail({ company, user, job, share }),
    companyId: company.id,
    jobId: job.id,
    replyTo: user.email,
  };
  // Mailing a link also ends the pause that a restore put on it.
  await change.db
    .updateTable('shares')
    .set({
      sentSinceRestore: change.db
        .selectFrom('companies')
        .select('restoredAt')
        .where('id', '=', company.id),
    })
    .where('id', '=', share.id)
    .execute();
  await touchJobs(change, [job.id]);
  return queueMails(
    change,
    emails.map((recipient) => ({ ...mail, recipient })),
  );
}

/** Makes `emails` the share's recipients, and mails each. `sending` is `{ user, job, share }`. */
export async function mailShare(change, sending, emails) {
  const { job, share } = sending;
  const mailIds = await queueShareMails(change, sending, emails);
  const staff = await change.db
    .selectFrom('users')
    .select('email')
    .where('companyId', '=', job.companyId)
    .where('email', 'in', emails)
    .execute();
  const insiders = new Set([...staff, ...mailableContacts(job.client)].map(({ email }) => email));
  const rows = emails.map((email, index) => ({
    shareId: share.id,
    email,
    outsider: Number(!insiders.has(email)),
    mailId: mailIds[index],
  }));
  await insertRows(change.db, 'shareRecipients', rows);
}

/** Each gets a new mail in place of their last: inboxes drop one whose Message-ID they have seen. */
export async function mailShareAgain(change, sending, emails) {
  const ofShare = (query) => query.where('shareId', '=', sending.share.id);
  const earlier = ofShare(change.db.selectFrom('shareRecipients')).where('email', 'in', emails);
  await abandonMails(change, earlier.select('mailId'));
  const mailIds = await queueShareMails(change, sending, emails);
  for (const [index, email] of emails.entries()) {
    await ofShare(change.db.updateTable('shareRecipients'))
      .set({ mailId: mailIds[index] })
      .where('email', '=', email)
      .execute();
  }
}
