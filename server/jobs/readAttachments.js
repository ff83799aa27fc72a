import { groupRows } from '../db/rows.js';

export function toAttachment(row) {
  const { id, jobId, kind, fileName, mimeType, sizeBytes, sha256, createdBy, createdAt } = row;
  const file = { id, jobId, kind, fileName, mimeType, sizeBytes, sha256, createdBy, createdAt };
  if (kind !== 'photo') return file;
  const { capturedAt, lat, lng, accuracyM, mocked } = row;
  return Object.assign(file, { capturedAt, lat, lng, accuracyM, mocked: Boolean(mocked) });
}

/** A Map from an affidavit's attachment id to who signed it, when, and for which attempts. */
async function signingsOfJobs(db, jobIds) {
  const rows = await db
    .selectFrom('affidavits')
    .innerJoin('users', 'users.id', 'signerId')
    .innerJoin('affidavitAttempts', 'affidavitId', 'affidavits.id')
    .select(['attachmentId', 'displayName as signerName', 'signedAt', 'kind', 'attemptId'])
    .where('jobId', 'in', jobIds)
    .orderBy('attemptId')
    .execute();
  const signings = new Map();
  for (const { attachmentId, attemptId, ...signing } of rows) {
    if (!signings.has(attachmentId)) signings.set(attachmentId, { ...signing, attemptIds: [] });
    signings.get(attachmentId).attemptIds.push(attemptId);
  }
  return signings;
}

/** A Map from job id to its listed attachments, oldest first. */
export async function attachmentsOfJobs({ db }, jobIds) {
  const rows = await db
    .selectFrom('attachments')
    .selectAll()
    .where('jobId', 'in', jobIds)
    .where('listed', '=', 1)
    .orderBy('createdAt')
    .orderBy('id')
    .execute();
  const attachments = rows.map(toAttachment);
  const affidavits = attachments.filter(({ kind }) => kind === 'affidavit');
  if (affidavits.length > 0) {
    const signings = await signingsOfJobs(db, jobIds);
    for (const affidavit of affidavits) affidavit.signing = signings.get(affidavit.id);
  }
  return groupRows(attachments, 'jobId');
}
