import { randomUUID } from 'node:crypto';
import { shownFileName } from '#domain/files/fileName.js';
import { notFound } from '../common/refusal.js';
import { visibleTo } from '../jobs/access.js';
import { touchJobs } from '../jobs/changes.js';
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
export const requireAttachment = ({ db }, user, id) =>
  db
    .selectFrom('attachments')
    .innerJoin('jobs', 'jobs.id', 'attachments.jobId')
    .selectAll('attachments')
    .where('attachments.id', '=', id)
    .where(visibleTo(user))
    .executeTakeFirstOrThrow(() => notFound('attachment'));

export async function requirePhoto(context, user, id) {
  const photo = await requireAttachment(context, user, id);
  if (photo.kind !== 'photo') throw notFound('photo');
  return photo;
}
