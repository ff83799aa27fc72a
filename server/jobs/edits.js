import { sql } from 'kysely';
import { isOpen, mayReopen, openStatusOf, statusesToSet } from '#domain/jobs/status.js';
import { jobPatchSchema, jobVersionSchema } from '#domain/schemas/job.js';
import { Refusal, invalid } from '../common/refusal.js';
import { validate } from '../common/validate.js';
import { changeJobs } from './changes.js';
import { createJobs } from './create.js';
import { readJob, readJobFor } from './read.js';
import { updateJobs } from './update.js';

const isInCompany = ({ db, companyId }, table, id) =>
  db
    .selectFrom(table)
    .select('id')
    .where('companyId', '=', companyId)
    .where('id', '=', id)
    .executeTakeFirst();

/** The ids of the jobs that have this number, in any letter case. */
export const jobsNumbered = ({ db, companyId }, number) =>
  db
    .selectFrom('jobs')
    .select('id')
    .where('companyId', '=', companyId)
    // The first condition is the expression that is indexed.
    .where(sql`ltrim(lower(number), '0')`, '=', sql`ltrim(lower(${number}), '0')`)
    .where(sql`lower(number)`, '=', sql`lower(${number})`)
    .execute();

/** Refuses an assignee who is not on the company's staff. */
export async function checkAssignee(change, assigneeId) {
  if (assigneeId && !(await isInCompany(change, 'users', assigneeId))) {
    throw invalid({ assigneeId: 'Not a member of this company' });
  }
}

async function checkReferences(change, fields, current = {}) {
  if (fields.assigneeId !== current.assigneeId) await checkAssignee(change, fields.assigneeId);
  if (fields.clientId && !(await isInCompany(change, 'clients', fields.clientId))) {
    throw invalid({ clientId: 'Not a client of this company' });
  }
  if (fields.number === undefined || fields.number === current.number) return;
  if ((await jobsNumbered(change, fields.number)).some(({ id }) => id !== current.id)) {
    throw new Refusal(409, 'number_taken', `Another job has the number ${fields.number}.`);
  }
}

export const addJob = (context, admin, fields) =>
  changeJobs(context, admin.companyId, async (change) => {
    await checkReferences(change, fields);
    const [id] = await createJobs(change, [fields]);
    return readJob(change, id);
  });

/** Applies the fields that `decide(change, job)` gives, if the job is still at `body.version`. */
const changeVersion = (context, admin, id, body, decide) =>
  changeJobs(context, admin.companyId, async (change) => {
    const { version } = validate(jobVersionSchema, body);
    const job = await readJobFor(change, admin, id);
    if (version !== job.version) {
      throw new Refusal(409, 'version_conflict', 'This job has changed since that version.', {
        job,
      });
    }
    await updateJobs(change, [{ ...(await decide(change, job)), id }]);
    return readJob(change, id);
  });

function checkStatus(job, status) {
  if ([undefined, job.status, ...statusesToSet(job)].includes(status)) return;
  if (status === 'non_served') {
    throw new Refusal(409, 'job_canceled', 'This job was canceled. Reopen it first.');
  }
  throw invalid({ status: 'Only non_served and canceled can be set; attempts set the others' });
}

export const editJob = (context, admin, id, body) =>
  changeVersion(context, admin, id, body, async (change, job) => {
    const fields = validate(jobPatchSchema(body), body, { stored: job });
    checkStatus(job, fields.status);
    await checkReferences(change, fields, job);
    return fields;
  });

export const reopenJob = (context, admin, id, body) =>
  changeVersion(context, admin, id, body, (_change, job) => {
    if (isOpen(job.status)) return {};
    if (mayReopen(job)) return { status: openStatusOf(job) };
    throw new Refusal(409, 'job_served', 'This job has a service. Withdraw that attempt first.');
  });
