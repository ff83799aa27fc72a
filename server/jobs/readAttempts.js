import { groupRows } from '../db/rows.js';

// A notice has the id and the status of its mail.
const noticesOf = ({ db }, attempts) =>
  db
    .selectFrom('notices')
    .innerJoin('mails', 'mails.id', 'notices.mailId')
    .leftJoin('mails as corrections', (join) =>
      join.onRef('corrections.id', '=', 'mails.correctionId').on('mails.status', '=', 'sent'),
    )
    .select(['mails.id', 'attemptId', 'clientEmail', 'type', 'mails.status', 'mails.sentAt'])
    .select('corrections.status as correction')
    .where('attemptId', 'in', attempts.select('id'))
    .orderBy('clientEmail')
    .execute();

const toAttempt = ({ firstNotes, ...row }, notices) =>
  Object.assign(row, {
    address: JSON.parse(row.address),
    photoIds: JSON.parse(row.photoIds),
    flags: JSON.parse(row.flags),
    withdrawal: JSON.parse(row.withdrawal),
    mocked: Boolean(row.mocked),
    gpsVerified: Boolean(row.gpsVerified),
    notifyClient: Boolean(row.notifyClient),
    notices,
    syncState: 'synced',
  });

// Stamps keep their phone's offset, so they do not sort as text.
const oldestFirst = (a, b) =>
  Date.parse(a.attemptedAt) - Date.parse(b.attemptedAt) || (a.id < b.id ? -1 : 1);

async function readAttempts(context, column, values) {
  const attempts = context.db.selectFrom('attempts').where(column, 'in', values);
  const rows = await attempts.selectAll().execute();
  if (rows.length === 0) return [];
  const notices = groupRows(await noticesOf(context, attempts), 'attemptId');
  return rows.map((row) => toAttempt(row, notices.get(row.id) ?? []));
}

/** A Map from job id to its attempts, oldest first. */
export async function attemptsOfJobs(context, jobIds) {
  const byJob = groupRows(await readAttempts(context, 'jobId', jobIds), 'jobId');
  for (const attempts of byJob.values()) attempts.sort(oldestFirst);
  return byJob;
}

/** An attempt as the API gives it, or undefined. Checks no access. */
export const readAttempt = async (context, id) => (await readAttempts(context, 'id', [id]))[0];
