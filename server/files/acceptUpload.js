import { requireAdmin } from '../accounts/authenticate.js';
import { Refusal, notFound } from '../common/refusal.js';
import { earlierAnswer } from '../db/once.js';
import { requireJob } from '../jobs/access.js';
import { admitAttempt } from '../jobs/admission.js';
import { changeOnce } from '../jobs/changes.js';
import { addAttachment } from './attachments.js';
import { checkImage, documentType, sniffType } from './content.js';

// For each kind: who may upload one, and what its bytes must be.
const KINDS = {
  photo: { admit: admitAttempt, typeOf: checkImage },
  document: {
    async admit(context, user, { jobId }) {
      await requireJob(context, user, jobId);
      requireAdmin(user);
    },
    typeOf: documentType,
  },
  affidavit: {
    admit: (context, user, { jobId }) => requireJob(context, user, jobId),
    async typeOf(file) {
      const mimeType = await sniffType(file);
      if (mimeType === 'application/pdf') return mimeType;
      throw new Refusal(400, 'bad_pdf', 'An affidavit must be a PDF.');
    },
  },
};

/** Turns a received file into an attachment. The file is on disk before its row is committed. */
export async function acceptUpload(context, user, fields, file) {
  const { jobVersion, ...facts } = fields;
  const request = { kind: 'attachment', id: fields.id, user, content: [facts, file.sha256] };
  const earlier = await earlierAnswer(context, request);
  if (earlier) return earlier;

  const { admit, typeOf } = KINDS[fields.kind];
  await admit(context, user, fields);
  const mimeType = await typeOf(file);
  const stored = await file.keep();
  const attachment = { ...facts, ...stored, fileName: file.fileName, mimeType, createdBy: user.id };
  return changeOnce(context, request, (change) => addAttachment(change, attachment));
}

/**
 * Takes a photo for a job as an upload would, with the bytes of one that the user sent before. The
 * copy is an attachment of its own, so nothing of it points at the first photo's job.
 */
export async function copyPhoto(context, user, sourceId, fields) {
  const { storageKey, sha256, sizeBytes } = await context.db
    .selectFrom('attachments')
    .selectAll()
    .where('id', '=', sourceId)
    .where('kind', '=', 'photo')
    .where('createdBy', '=', user.id)
    .executeTakeFirstOrThrow(() => notFound('photo'));
  return acceptUpload(context, user, fields, {
    fileName: `${fields.id}.jpg`,
    path: context.files.pathOf(storageKey),
    sha256,
    sizeBytes,
    keep: () => ({ storageKey, sha256, sizeBytes }),
  });
}
