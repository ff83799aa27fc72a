import { groupRows } from '../db/rows.js';

export const sharePath = (token) => `/share/${token}`;

const toShare = ({ publicUrl }, { sentSinceRestore, restoredAt, ...row }, deliveries) => ({
  ...row,
  paused: sentSinceRestore !== restoredAt,
  includeSummary: Boolean(row.includeSummary),
  includePhotos: Boolean(row.includePhotos),
  attemptIds: JSON.parse(row.attemptIds),
  attachmentIds: JSON.parse(row.attachmentIds),
  url: publicUrl + sharePath(row.token),
  recipients: deliveries.map(({ email }) => email),
  deliveries: deliveries.map(({ email, status }) => ({ email, status })),
});

/** Shares as the API gives them, oldest first, with what became of each mail. Checks no access. */
export async function readShares(context, column, values) {
  const shares = context.db.selectFrom('shares').where(`shares.${column}`, 'in', values);
  const rows = await shares
    .innerJoin('companies', 'companies.id', 'shares.companyId')
    .selectAll('shares')
    .select('restoredAt')
    .orderBy('shares.createdAt')
    .orderBy('shares.id')
    .execute();
  if (rows.length === 0) return [];
  const mails = await shares
    .innerJoin('shareRecipients', 'shareRecipients.shareId', 'shares.id')
    .innerJoin('mails', 'mails.id', 'shareRecipients.mailId')
    .select(['shareId', 'email', 'status'])
    .orderBy('email')
    .execute();
  const deliveries = groupRows(mails, 'shareId');
  return rows.map((row) => toShare(context, row, deliveries.get(row.id) ?? []));
}

/** A Map from job id to its shares. */
export const sharesOfJobs = async (context, jobIds) =>
  groupRows(await readShares(context, 'jobId', jobIds), 'jobId');
