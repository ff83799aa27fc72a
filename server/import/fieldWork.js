import { isOpen } from '#domain/jobs/status.js';
import { listUsers } from '../accounts/users.js';
import { groupRows } from '../db/rows.js';
import { quote } from './problems.js';

// Like any cell, a status or an assignee counts only when it differs from the last file's. Work in
// the field changes them too, so they have further rules.

/** Whether a job's status is only what a file said, so that a file may take it back. */
function hasStatusFromFile({ status, importedStatus, hasAttempts, statusSetAt, closedAt }) {
  if (status !== importedStatus || hasAttempts) return false;
  // An admin can set non-served too. A file that only agreed with it may not take it back.
  if (status === 'non_served') return statusSetAt !== null && statusSetAt >= closedAt;
  // Only an admin's Reopen leads out of canceled.
  return status !== 'canceled';
}

/** The status that a stored job takes when a file gives it `wanted`. */
export function statusAfterImport(stored, wanted) {
  if (!wanted || wanted === stored.importedStatus) return stored.status;
  const wasReopened = isOpen(stored.status) && !isOpen(stored.keptValues?.status ?? 'pending');
  if (wasReopened) return stored.status;
  const isForward = isOpen(stored.status) && wanted !== 'pending';
  return isForward || hasStatusFromFile(stored) ? wanted : stored.status;
}

/** Whether the file's assignee, in lower case or '', is another person than the last file's. */
function isNewAssignee(stored, assignee, usersCalled) {
  const [named, namedBefore] = [assignee, stored.importedAssignee ?? ''].map(usersCalled);
  if (stored.lostAssignee && !stored.assigneeId && named.length === 1) return true;
  if (assignee === (stored.importedAssignee ?? '')) return false;
  // An emptied cell takes back only what a file gave.
  if (assignee === '') return namedBefore.includes(stored.assigneeId);
  return !named.some((id) => namedBefore.includes(id));
}

/** Whether an admin reassigned a job since its last import. Up to 0.2.0 that was not recorded. */
function wasReassigned({ assigneeId, lostAssignee, importedStatus, keptValues }) {
  if ((lostAssignee && !assigneeId) || (importedStatus && !keptValues)) return false;
  return assigneeId !== (keptValues?.assigneeId ?? null);
}

/** `usersCalled` gives the ids of the users with an email or a name, in lower case. */
export async function staffLookups(change) {
  const users = await listUsers(change, change.companyId);
  const names = users.flatMap(({ id, email, displayName }) =>
    [...new Set([email, displayName.toLowerCase()])].map((name) => ({ id, name })),
  );
  const staff = groupRows(names, 'name');
  return {
    usersCalled: (name) => (staff.get(name) ?? []).map(({ id }) => id),
    nameOfUser: (id) => users.find((user) => user.id === id)?.displayName,
  };
}

const whyNobody = (named) =>
  named.length > 1
    ? 'is the name of more than one user; give the email instead'
    : 'is not a user; add them with "psj user add", or leave the cell empty';

/**
 * What the assignee's cell does to a job that is to have `status`: the `assigneeId` that it sets, or
 * its `fault`, or that the job `isKept` from it. `assignee` is the text to compare the next file with.
 */
export function planAssignee(cell, status, stored, { headings, usersCalled }) {
  const before = stored?.importedAssignee ?? '';
  if (!headings.assignee) return { assignee: before };
  const assignee = cell.toLowerCase();
  const named = usersCalled(assignee);
  const isKept = cell !== '' && !named.includes(stored?.assigneeId);
  // Whoever closed a job must still be able to sign for it.
  if (stored && !isOpen(stored.status) && !isOpen(status)) return { assignee: before, isKept };
  if (stored && !isNewAssignee(stored, assignee, usersCalled)) return { assignee, isKept };
  if (cell && named.length !== 1) {
    return { assignee, fault: `${headings.assignee} ${quote(cell)} ${whyNobody(named)}.` };
  }
  if (stored && wasReassigned(stored)) return { assignee, isKept, isConflict: isKept };
  return { assignee, assigneeId: named[0] ?? null };
}
