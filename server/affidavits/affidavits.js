import { affidavitKind, affidavitRefusal } from '#domain/affidavit/rules.js';
import { Refusal } from '../common/refusal.js';
import { t } from '../common/wording.js';
import { insertRows } from '../db/rows.js';
import { showAttachments, requireAttachment } from '../files/attachments.js';
import { changeOnce } from '../jobs/changes.js';
import { readJobFor } from '../jobs/read.js';

const refusal = (code) => new Refusal(409, code, t(`affidavitRefusal.${code}`));

async function checkAffidavit(change, user, job, signing) {
  const { jobId, attemptIds, attachmentId, signatureId, jobVersion } = signing;
  if ((jobVersion ?? job.version) !== job.version) throw refusal('version_conflict');
  const broken = affidavitRefusal(job, user.id, attemptIds);
  if (broken) throw refusal(broken);
  if (!user.signatureId) throw refusal('no_signature');
  if (signatureId && signatureId !== user.signatureId) throw refusal('signature_changed');

  const pdf = await requireAttachment(change, user, attachmentId);
  const isTheirs = pdf.kind === 'affidavit' && pdf.jobId === jobId && pdf.createdBy === user.id;
  if (!isTheirs || pdf.listed) throw refusal('wrong_attachment');
}

/**
 * Records a signing, and only then shows its uploaded PDF on the job. `jobVersion` is left out of
 * the idempotency fingerprint, so that a retry succeeds even if the job has changed since.
 */
export function fileAffidavit(context, user, { jobVersion, ...signing }) {
  const { attemptIds, ...facts } = signing;
  const request = { kind: 'affidavit', id: signing.id, user, content: signing };
  return changeOnce(context, request, async (change) => {
    const job = await readJobFor(change, user, signing.jobId);
    await checkAffidavit(change, user, job, { ...signing, jobVersion });
    const row = {
      ...facts,
      kind: affidavitKind(job),
      signerId: user.id,
      signatureId: user.signatureId,
      receivedAt: change.at,
    };
    const links = attemptIds.map((attemptId) => ({ affidavitId: row.id, attemptId }));
    await insertRows(change.db, 'affidavits', [row]);
    await insertRows(change.db, 'affidavitAttempts', links);
    await showAttachments(change, row.jobId, [row.attachmentId]);
    return { ...row, attemptIds };
  });
}
