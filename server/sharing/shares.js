import { hasWithdrawn } from '#domain/affidavit/rules.js';
import { listsWithdrawn, signedAffidavits } from '#domain/affidavit/signed.js';
import { DAY_MS } from '#domain/dates.js';
import { SHARE_DAYS } from '#domain/schemas/share.js';
import { shareState } from '#domain/sharing/shares.js';
import { newToken } from '../accounts/sessions.js';
import { invalid, notFound, Refusal } from '../common/refusal.js';
import { insertRows } from '../db/rows.js';
import { requireJob } from '../jobs/access.js';
import { changeJobs, changeOnce } from '../jobs/changes.js';
import { endShares } from '../jobs/endShares.js';
import { readJob, readJobFor } from '../jobs/read.js';
import { readShares } from '../jobs/readShares.js';
import { mailShare } from './mailShare.js';

const LIFETIME_MS = SHARE_DAYS * DAY_MS;

/** The share, if the user may see its job; else a 404. */
export async function readShare(context, user, id) {
  const [share] = await readShares(context, 'id', [id]);
  if (!share) throw notFound('share');
  await requireJob(context, user, share.jobId);
  return share;
}

/** Those of `items` that `ids` name, in the job's order. An unknown id is refused with `fault`. */
function ticked(items, ids, fault) {
  const wanted = new Set(ids);
  const found = items.filter(({ id }) => wanted.has(id));
  if (found.length < wanted.size) throw invalid(fault);
  return found;
}

function contentsOf(job, wanted) {
  const attemptIds = ticked(job.attempts, wanted.attemptIds, {
    attemptIds: 'Not an attempt of this job',
  }).map(({ id }) => id);
  const affidavits = ticked(signedAffidavits(job), wanted.attachmentIds, {
    attachmentIds: 'Not a signed affidavit of this job',
  });
  if (hasWithdrawn(job, attemptIds) || affidavits.some((each) => listsWithdrawn(job, each))) {
    const message = 'A withdrawn attempt, or an affidavit that lists one, cannot be shared.';
    throw new Refusal(409, 'attempt_withdrawn', message);
  }
  return {
    includeSummary: Number(wanted.includeSummary),
    attemptIds: JSON.stringify(attemptIds),
    attachmentIds: JSON.stringify(affidavits.map(({ id }) => id)),
    includePhotos: Number(wanted.includePhotos && attemptIds.length > 0),
  };
}

async function addShare(change, user, wanted) {
  const job = await readJobFor(change, user, wanted.jobId);
  await insertRows(change.db, 'shares', [
    {
      ...contentsOf(job, wanted),
      id: wanted.id,
      companyId: job.companyId,
      jobId: job.id,
      token: newToken(),
      expiresAt: new Date(Date.parse(change.at) + LIFETIME_MS).toISOString(),
      createdBy: user.id,
      createdAt: change.at,
    },
  ]);
  const share = await readShare(change, user, wanted.id);
  await mailShare(change, { user, job, share }, [...new Set(wanted.recipients)]);
  return readShare(change, user, share.id);
}

/** Stores what was ticked, and queues a mail of their own for each recipient, exactly once. */
export const createShare = (context, user, content) =>
  changeOnce(context, { kind: 'share', id: content.id, user, content }, (change) =>
    addShare(change, user, content),
  );

/** Mails the link again to some of its recipients, once for each `id`. */
export function resendShare(context, user, shareId, { id, recipients }) {
  const request = { kind: 'resend', id, user, content: [shareId, recipients] };
  return changeOnce(context, request, async (change) => {
    const share = await readShare(change, user, shareId);
    if (!['open', 'paused'].includes(shareState(share, change.now()))) {
      throw new Refusal(409, 'share_ended', 'This link was withdrawn, or has expired.');
    }
    if (!recipients.every((email) => share.recipients.includes(email))) {
      throw invalid({ recipients: 'Not a recipient of this share' });
    }
    const job = await readJob(change, share.jobId);
    await mailShare(change, { user, job, share }, [...new Set(recipients)]);
    return readShare(change, user, shareId);
  });
}

export const withdrawShare = (context, user, id) =>
  changeJobs(context, user.companyId, async (change) => {
    await readShare(change, user, id);
    await endShares(change, { id });
    return readShare(change, user, id);
  });
