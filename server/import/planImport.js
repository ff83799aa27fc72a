import { fullAddress } from '#domain/geo/address.js';
import { planAssignee, statusAfterImport } from './fieldWork.js';
import { isSamePerson } from './matchJobs.js';
import { mergeCells } from './mergeCells.js';
import { quote } from './problems.js';
import { ON_HOLD } from './statusWords.js';
import { stemOf } from './storedJobs.js';

/** Why a row may not be applied to the stored job that has its number, if it may not. */
function identityFault(fileJob, stored, rowsOfJobs) {
  const { number, recipientName } = fileJob.fields;
  const isFromFile = stored.importedStatus && !stored.madeInApp;
  const isRenumbered = stemOf(stored.fileNumber ?? number) !== stemOf(number);
  if ((stored.hasRecords || !isFromFile || isRenumbered) && !isSamePerson(fileJob, stored)) {
    const why = stored.hasRecords
      ? 'has an attempt, document or share'
      : 'got its number in the app';
    return (
      `job ${quote(number)} is for ${quote(recipientName)} here, but the job with that number is ` +
      `for ${quote(stored.recipientName)} and ${why}. Correct the row, or renumber or rename that job in the app.`
    );
  }
  if (!rowsOfJobs.has(stored.id)) return undefined;
  return `it and row ${rowsOfJobs.get(stored.id)} are both job ${quote(stored.number)}, which was renumbered. Remove one.`;
}

/** The job's next row in `lastImports`, or nothing if that is unchanged. */
function lastImportOf(job, stored, { number, status, assignee, merged, at }) {
  const importedStatus = status ?? stored?.importedStatus ?? 'pending';
  const isSameStatus = importedStatus === stored?.importedStatus;
  const { assigneeId = stored?.assigneeId ?? null } = job;
  const row = {
    jobId: job.id,
    status: importedStatus,
    statusSetAt: job.status !== stored?.status ? at : isSameStatus ? stored.statusSetAt : null,
    assignee,
    lostAssignee: Number(Boolean(stored?.lostAssignee) && !assigneeId),
    madeInApp: Number(Boolean(stored && (stored.madeInApp || !stored.importedStatus))),
    fileNumber: number,
    fileCells: JSON.stringify(merged.fileCells),
    keptValues: JSON.stringify({ ...merged.keptValues, status: job.status, assigneeId }),
  };
  const isUnchanged =
    isSameStatus &&
    assignee === stored.importedAssignee &&
    ['lostAssignee', 'fileNumber'].every((column) => row[column] === stored[column]) &&
    ['fileCells', 'keptValues'].every((column) => row[column] === JSON.stringify(stored[column]));
  return isUnchanged ? [] : [row];
}

const shown = (value) =>
  Array.isArray(value) ? value.map(fullAddress).map(quote).join(', ') : quote(String(value ?? ''));

function planJob(fileJob, stored, file, plan) {
  const { number, assignee: cell } = fileJob.fields;
  const hold = fileJob.fields.status === ON_HOLD;
  const status = hold ? undefined : fileJob.fields.status;
  const fields = { ...fileJob.fields, hold };
  const merged = mergeCells({ ...fileJob, fields }, stored, file.headings);
  const job = {
    ...merged.patch,
    id: stored?.id ?? file.newIds.next().value,
    number: stored?.number ?? number,
    status: stored ? statusAfterImport(stored, status) : (status ?? 'pending'),
  };
  const { assignee, fault, ...assignment } = planAssignee(cell ?? '', job.status, stored, file);
  job.assigneeId = assignment.assigneeId;
  if (fault) plan.problems.push({ row: fileJob.row, text: fault });

  const { conflicts } = merged;
  const keepsStatus = status && status !== job.status;
  if (keepsStatus && status !== stored.importedStatus)
    conflicts.push(['status', job.status, status]);
  if (assignment.isConflict) conflicts.push(['assignee', file.nameOfUser(stored.assigneeId), cell]);
  const isRenumbered = stemOf(job.number) !== stemOf(number);
  if (isRenumbered && !stored.fileNumber) conflicts.push(['number', job.number, number]);
  for (const [field, kept, refused] of conflicts) {
    const heading = field === 'hold' ? ON_HOLD : file.headings[field];
    plan.conflicts.push(
      `Job ${job.number}: ${heading} stays ${shown(kept)}, not ${shown(refused)}`,
    );
  }
  if (merged.isKept || assignment.isKept || keepsStatus) plan.kept += 1;

  (stored ? plan.patches : plan.additions).push(job);
  const record = {
    number: isRenumbered ? number : job.number,
    status,
    assignee,
    merged,
    at: file.at,
  };
  plan.lastImports.push(...lastImportOf(job, stored, record));
}

/** Works out what some of a file's jobs, 500 at most, would do to the company's. Writes nothing. */
export async function planImport(fileJobs, file) {
  const matches = await file.match(fileJobs);
  const plan = {
    additions: [],
    patches: [],
    lastImports: [],
    problems: [],
    conflicts: [],
    kept: 0,
  };
  for (const [index, fileJob] of fileJobs.entries()) {
    const stored = matches[index];
    const fault = stored && identityFault(fileJob, stored, file.rowsOfJobs);
    if (fault) {
      plan.problems.push({ row: fileJob.row, text: fault });
      continue;
    }
    if (stored) file.rowsOfJobs.set(stored.id, fileJob.row);
    // This import's own renumbering was no edit.
    if (file.reformatted.has(stored?.id)) stored.version -= 1;
    planJob(fileJob, stored, file, plan);
  }
  return plan;
}
