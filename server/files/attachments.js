import { randomUUID } from 'node:crypto';
import { shownFileName } from '#domain/files/fileName.js';
import { Refusal, notFound } from '../common/refusal.js';
import { visibleTo } from '../jobs/access.js';
import { changeJobs, touchJobs } from '../jobs/changes.js';
import { toAttachment } from '../jobs/readAttachments.js';

/**
 * Attaches a file that is already in the store. A document shows on its job at once. A photo or
 * an affidavit waits for `showAttachments`, so that one whose record was refused never shows.
 */
export async function addAttachment(change, attachment) {
  const row = {
    id: attachment.id ?? randomUUID(),
    jobId: attachment.jobId,
    kind: attachment.kind,
    listed: Number(attachment.kind === 'document'),
    fileName: shownFileName(attachment.fileName),
    mimeType: attachment.mimeType,
    sizeBytes: attachment.sizeBytes,
    sha256: attachment.storageKey,
    storageKey: attachment.storageKey,
    capturedAt: attachment.capturedAt ?? null,
    lat: attachment.lat ?? null,
    lng: attachment.lng ?? null,
    accuracyM: attachment.accuracyM ?? null,
    mocked: attachment.mocked ? 1 : 0,
    createdBy: attachment.createdBy ?? null,
    createdAt: change.at,
  };
  await change.db.insertInto('attachments').values(row).execute();
  if (row.listed) await touchJobs(change, [row.jobId]);
  return toAttachment(row);
}

export async function showAttachments(change, jobId, ids, { attemptId = null } = {}) {
  await change.db
    .updateTable('attachments')
    .set({ listed: 1, attemptId })
    .where('id', 'in', ids)
    .execute();
  await touchJobs(change, [jobId]);
}

/** An attachment's row, if the user may see its job; else a 404. */
const requireRow = ({ db }, user, id) =>
  db
    .selectFrom('attachments')
    .innerJoin('jobs', 'jobs.id', 'attachments.jobId')
    .selectAll('attachments')
    .where('attachments.id', '=', id)
    .where(visibleTo(user))
    .executeTakeFirstOrThrow(() => notFound('attachment'));

export async function requireAttachment(context, user, id) {
  const row = await requireRow(context, user, id);
  if (row.kind === 'document' && !row.listed) throw notFound('attachment');
  return row;
}

/** Takes a document off its job, and is idempotent. Its file stays: other jobs may share it. */
export const removeDocument = (context, admin, id) =>
  changeJobs(context, admin.companyId, async (change) => {
    const { kind, jobId } = await requireRow(change, admin, id);
    if (kind !== 'document') {
      throw new Refusal(409, 'not_removable', 'Photos and affidavits cannot be removed.');
    }
    await change.db.updateTable('attachments').set({ listed: 0 }).where('id', '=', id).execute();
    await touchJobs(change, [jobId]);
    return { id };
  });

export async function requirePhoto(context, user, id) {
  const photo = await requireAttachment(context, user, id);
  if (photo.kind !== 'photo') throw notFound('photo');
  return photo;
}
