import { currentAccount } from '#/store/runtime.js';
import { endSelection, pickedJobs, pickJobs, useSelectionStore } from '#/store/selection.js';

/**
 * Assigns the picked jobs, each at the version that the admin saw, and gives them by what became
 * of them. Those that had changed stay picked, as they are now, to be looked at and sent again.
 */
export async function assignPickedJobs(assigneeId) {
  const account = currentAccount();
  const { picked } = useSelectionStore.getState();
  const sent = new Map(pickedJobs().map((job) => [job.id, job]));
  const jobs = [...sent.keys()].map((id) => ({ id, version: picked.get(id).version }));
  const report = await account.api.assignJobs({ assigneeId, jobs });
  await account.syncOwnChange(report.assigned);

  const current = (ids) => ids.map((id) => account.findJob(id) ?? sent.get(id));
  const changed = current(report.changed);
  endSelection();
  if (changed.length > 0) pickJobs(changed);
  return {
    assigned: current(report.assigned),
    changed,
    closed: current(report.closed),
    missing: current(report.missing),
  };
}
