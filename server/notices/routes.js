import { isNoticeHeld } from '#domain/notices/recipients.js';
import { noticeSchema } from '#domain/schemas/attempt.js';
import { Refusal, invalid, notFound } from '../common/refusal.js';
import { validate } from '../common/validate.js';
import { requireJob } from '../jobs/access.js';
import { changeOnce, touchJobs } from '../jobs/changes.js';
import { readAttempt } from '../jobs/readAttempts.js';
import { requeueCorrections } from '../mail/mails.js';
import { queueNotices } from './notices.js';

async function resendCorrections(change, { notices }) {
  const ids = notices.filter(({ correction }) => correction === 'failed').map(({ id }) => id);
  if (ids.length === 0) {
    throw new Refusal(409, 'attempt_withdrawn', 'This attempt was withdrawn, and sends no notice.');
  }
  await requeueCorrections(change, ids);
}

async function notify(change, user, { id, attemptId, type }) {
  const attempt = await readAttempt(change, attemptId);
  if (!attempt) throw notFound('attempt');
  const job = await requireJob(change, user, attempt.jobId);
  if (type === 'served' && attempt.outcome !== 'served') {
    throw invalid({ type: 'This attempt did not serve the papers' });
  }
  if (isNoticeHeld(attempt) && user.role !== 'admin') {
    const message = 'This attempt arrived after its job was canceled or reassigned.';
    throw new Refusal(409, 'late_attempt', `${message} Only an admin can send its notice.`);
  }
  if (attempt.withdrawal) await resendCorrections(change, attempt);
  else await queueNotices(change, attempt, type ?? undefined);
  await touchJobs(change, [job.id]);
  return { id, notices: (await readAttempt(change, attemptId)).notices };
}

export function apiRoutes(api, context) {
  api.post('/notifications', ({ user, body }, reply) => {
    const content = validate(noticeSchema, body);
    reply.code(201);
    const request = { kind: 'notice', id: content.id, user, content };
    return changeOnce(context, request, (change) => notify(change, user, content));
  });
}
