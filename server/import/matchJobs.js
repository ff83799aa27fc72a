import { isSameName } from '#domain/jobs/sameName.js';
import { groupRows } from '../db/rows.js';
import { updateJobs } from '../jobs/update.js';
import { streetOf } from './mergeAddresses.js';
import { numberKey, storedJobs, unrecordedJobs } from './storedJobs.js';

/** Whether a file's job names the person whom a stored job has now, or had in the last file. */
export const isSamePerson = ({ fields }, { recipientName, fileCells }) =>
  [recipientName, fileCells?.recipientName ?? ''].some(
    (name) => name === fields.recipientName || isSameName(name, fields.recipientName),
  );

const isSameStreet = ({ addresses }, job) =>
  (job.fileCells ?? job).addresses.some((one) => streetOf(one) === streetOf(addresses[0]));

const papersKey = (job) => `${job.recipientName}\n${job.dueDate}\n${job.serviceType}`;

function storedJobOf(fileJob, candidates, inFile) {
  const { number } = fileJob.fields;
  const isNumber = (other) => other !== null && numberKey(other) === numberKey(number);
  const isIt = (job) => isSamePerson(fileJob, job);
  const hasOwnRow = (job) => inFile(job.number) && isSamePerson(inFile(job.number), job);
  const mayBeRenamed = (job) =>
    !job.hasRecords && !job.madeInApp && isSameStreet(fileJob, job) && !hasOwnRow(job);
  const numbered =
    candidates.find((job) => job.number === number) ??
    candidates.find((job) => isNumber(job.number));
  // A job that the app renumbered is still this row's, unless the row is now someone else's.
  const imported = candidates.filter(
    (job) => isNumber(job.fileNumber) && (isIt(job) || mayBeRenamed(job)),
  );
  if (imported.length > 0 && !imported.includes(numbered)) return imported[0];
  // A spreadsheet drops the zeros of 0042, so 42 is that job unless the file has both.
  const isElsewhere = (job) => inFile(job.number) || inFile(job.fileNumber ?? job.number);
  return numbered ?? candidates.find((job) => isIt(job) && !isElsewhere(job));
}

/** Makes the function that finds some file's jobs among the stored. `inFile` finds one by number. */
export async function jobMatcher(change, inFile) {
  // Releases up to 0.2.0 did not record a file's numbers. A job that was renumbered then is known
  // by its recipient, due date, type, case and street.
  const unrecorded = groupRows(
    (await unrecordedJobs(change)).map((job) => ({ number: job.number, key: papersKey(job) })),
    'key',
  );
  const twinNumbers = ({ fields }) =>
    (unrecorded.get(papersKey(fields)) ?? [])
      .map(({ number }) => number)
      .filter((number) => !inFile(number));
  const isTwin = (fileJob, job) =>
    !job.fileCells &&
    [fileJob.fields.caseNumber ?? null, fileJob.bare?.caseNumber].includes(job.caseNumber) &&
    isSameStreet(fileJob, job);

  return async (fileJobs) => {
    const numbers = fileJobs.flatMap((job) => [job.fields.number, ...twinNumbers(job)]);
    const withStem = await storedJobs(change, numbers);
    return fileJobs.map(
      (job) =>
        storedJobOf(job, withStem(job.fields.number), inFile) ??
        twinNumbers(job)
          .flatMap(withStem)
          .find((twin) => isTwin(job, twin)),
    );
  };
}

/**
 * Renumbers the jobs that are stored under a cell's bare number, such as 142 for "2027-0142", as
 * 0.2.0 stored them. Gives their ids.
 */
export async function applyNumberFormats(change, fileJobs, inFile) {
  const formatted = fileJobs.filter(({ bare }) => bare?.number);
  if (formatted.length === 0) return [];
  const numbers = formatted.flatMap(({ fields, bare }) => [fields.number, bare.number]);
  const withStem = await storedJobs(change, numbers);
  const patches = new Map();
  for (const fileJob of formatted) {
    const { number } = fileJob.fields;
    const job = withStem(fileJob.bare.number).find((one) => one.number === fileJob.bare.number);
    const hasNumber = (one) => [one.number, one.fileNumber].includes(number);
    if (!job?.importedStatus || withStem(number).some(hasNumber)) continue;
    if (isSamePerson(fileJob, job) || (!inFile(job.number) && isSameStreet(fileJob, job))) {
      patches.set(job.id, { id: job.id, number });
    }
  }
  return updateJobs(change, [...patches.values()]);
}
