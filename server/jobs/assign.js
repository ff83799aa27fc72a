import { isOpen } from '#domain/jobs/status.js';
import { visibleTo } from './access.js';
import { changeJobs } from './changes.js';
import { checkAssignee } from './edits.js';
import { updateJobs } from './update.js';

// A job that is already where it should be counts as assigned, which makes a retry safe.
function verdictOn(job, version, assigneeId) {
  if (!job) return 'missing';
  if (job.assigneeId === assigneeId) return 'assigned';
  if (!isOpen(job.status)) return 'closed';
  return job.version === version ? 'assigned' : 'changed';
}

/** Assigns each open job that is still at its version. Gives the ids, by what became of them. */
export const assignJobs = (context, admin, { assigneeId, jobs }) =>
  changeJobs(context, admin.companyId, async (change) => {
    await checkAssignee(change, assigneeId);
    const versions = new Map(jobs.map(({ id, version }) => [id, version]));
    const found = await change.db
      .selectFrom('jobs')
      .select(['id', 'version', 'status', 'assigneeId'])
      .where('id', 'in', [...versions.keys()])
      .where(visibleTo(admin))
      .execute();
    const rows = new Map(found.map((row) => [row.id, row]));
    const report = { assigned: [], changed: [], closed: [], missing: [] };
    for (const [id, version] of versions) {
      report[verdictOn(rows.get(id), version, assigneeId)].push(id);
    }
    await updateJobs(
      change,
      report.assigned.map((id) => ({ id, assigneeId })),
    );
    return report;
  });
