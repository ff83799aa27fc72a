import { fullAddress } from '#domain/geo/address.js';
import { t } from '../common/wording.js';
import { planAssignee, statusAfterImport } from './fieldWork.js';
import { isSamePerson } from './matchJobs.js';
import { mergeCells, newCells } from './mergeCells.js';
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

/** The job's next row in `lastImports`. */
function lastImportOf(job, stored, { number, status, assignee }, merged, at) {
  const importedStatus = status ?? stored?.importedStatus ?? 'pending';
  const isSameStatus = importedStatus === stored?.importedStatus;
  const { assigneeId = stored?.assigneeId ?? null } = job;
  return {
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
}

const shown = (value) =>
  Array.isArray(value) ? value.map(fullAddress).map(quote).join(', ') : quote(String(value ?? ''));

/** Gives the `job` to add or patch, and its `lastImport`. Notes what the owner must know in `findings`. */
function planJob(fileJob, stored, file, findings) {
  const { number, assignee: cell } = fileJob.fields;
  fileJob.fields.hold = fileJob.fields.status === ON_HOLD;
  const status = fileJob.fields.hold ? undefined : fileJob.fields.status;
  const merged = (stored ? mergeCells : newCells)(fileJob, file.headings, stored);
  const { patch, conflicts } = merged;
  const job = Object.assign(patch, {
    id: stored?.id ?? file.newIds.next().value,
    number: stored?.number ?? number,
    status: stored ? statusAfterImport(stored, status) : (status ?? 'pending'),
  });
  const { assignee, fault, ...assignment } = planAssignee(cell ?? '', job.status, stored, file);
  job.assigneeId = assignment.assigneeId;
  if (fault) findings.problems.push({ row: fileJob.row, text: fault });

  const keepsStatus = status && status !== job.status;
  const isStatusConflict = keepsStatus && status !== stored.importedStatus;
  const isRenumbered = stemOf(job.number) !== stemOf(number);
  if (isStatusConflict)
    conflicts.push(['status', t(`status.${job.status}`), t(`status.${status}`)]);
  if (assignment.isConflict) conflicts.push(['assignee', file.nameOfUser(stored.assigneeId), cell]);
  if (isRenumbered && !stored.fileNumber) conflicts.push(['number', job.number, number]);
  for (const [field, kept, refused] of conflicts) {
    const conflict = `${file.headings[field]} stays ${shown(kept)}, not ${shown(refused)}`;
    findings.conflicts.push(`Job ${job.number}: ${conflict}`);
  }
  if (merged.isKept || assignment.isKept || keepsStatus) findings.kept += 1;

  const said = { number: isRenumbered ? number : job.number, status, assignee };
  return { job, lastImport: lastImportOf(job, stored, said, merged, file.at) };
}

/** Works out what some of a file's jobs, 500 at most, would do to the company's. Writes nothing. */
export async function planImport(fileJobs, file, findings) {
  const matches = await file.match(fileJobs);
  const plan = { additions: [], patches: [], lastImports: [] };
  for (const [index, fileJob] of fileJobs.entries()) {
    const stored = matches[index];
    const fault = stored && identityFault(fileJob, stored, file.rowsOfJobs);
    if (fault) findings.problems.push({ row: fileJob.row, text: fault });
    else if (stored) file.rowsOfJobs.set(stored.id, fileJob.row);
    // This import's own renumbering was no edit.
    if (file.reformatted.has(stored?.id)) stored.version -= 1;
    const { job, lastImport } = planJob(fileJob, stored, file, findings);
    (stored ? plan.patches : plan.additions).push(job);
    plan.lastImports.push(lastImport);
  }
  return plan;
}
