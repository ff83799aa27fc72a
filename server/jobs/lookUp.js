import { isSameName } from '#domain/jobs/sameName.js';
import { jobSchema } from '#domain/schemas/job.js';
import { notFound } from '../common/refusal.js';
import { validate } from '../common/validate.js';
import { maySee } from './access.js';
import { isFromBeforeRestore } from './admission.js';

const lookUpSchema = jobSchema.pick(['number', 'recipientName']);

/**
 * The id of the job with this number and recipient. A job entered again after a restore has a
 * new id, and its number alone may since have gone to another case.
 */
export async function lookUpJob(context, user, query) {
  const { number, recipientName } = validate(lookUpSchema, query);
  const job = await context.db
    .selectFrom('jobs')
    .selectAll()
    .where('companyId', '=', user.companyId)
    .where('number', '=', number)
    .executeTakeFirstOrThrow(() => notFound('job'));
  const mayKnow = maySee(user, job) || (await isFromBeforeRestore(context, user));
  if (!mayKnow || !isSameName(job.recipientName, recipientName)) throw notFound('job');
  return { id: job.id };
}
