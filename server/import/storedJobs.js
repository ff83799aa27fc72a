import { sql } from 'kysely';
import { groupRows, inBatches } from '../db/rows.js';
import { addressRowsOfJobs } from '../jobs/addresses.js';

/** Equal for a job number however its letters are cased. Like SQL's lower(), it knows A to Z. */
export const numberKey = (number) => number.replace(/[A-Z]+/g, (letters) => letters.toLowerCase());

/** Equal for a job number whatever its case and leading zeros. */
export const stemOf = (number) => numberKey(number).replace(/^0+/, '');
// These are the expressions of two indexes.
const NUMBER_STEM = sql`ltrim(lower(number), '0')`;
const FILE_NUMBER_STEM = sql`ltrim(lower("fileNumber"), '0')`;

const hasRowIn = (table) => sql`exists (select 1 from ${sql.table(table)} where "jobId" = jobs.id)`;

// A cross join makes SQLite start at the last imports, and not read all the company's jobs.
const importedJobs = ({ db, companyId }) =>
  db
    .selectFrom('lastImports')
    .crossJoin('jobs')
    .whereRef('jobs.id', '=', 'jobId')
    .where('companyId', '=', companyId);

/** The jobs that changed after an import by a release that did not record the file's cells. */
export const unrecordedJobs = (change) =>
  importedJobs(change)
    .select(['number', 'recipientName', 'dueDate', 'serviceType'])
    .where(FILE_NUMBER_STEM, 'is', null)
    .where('version', '>', 1)
    .execute();

function rowsWithStems(change, stems) {
  const ids = change.db
    .selectFrom('jobs')
    .select('id')
    .where('companyId', '=', change.companyId)
    .where(NUMBER_STEM, 'in', stems)
    .union(importedJobs(change).select('id').where(FILE_NUMBER_STEM, 'in', stems));
  return change.db
    .selectFrom('jobs')
    .leftJoin('lastImports', 'lastImports.jobId', 'jobs.id')
    .leftJoin('clients', 'clients.id', 'jobs.clientId')
    .selectAll('jobs')
    .select([
      'clients.name as clientName',
      'clients.contacts',
      'lastImports.status as importedStatus',
      'lastImports.assignee as importedAssignee',
      ...['statusSetAt', 'lostAssignee', 'fileNumber', 'fileCells', 'keptValues', 'madeInApp'],
      hasRowIn('attempts').as('hasAttempts'),
      sql`${sql.join(['attempts', 'attachments', 'shares'].map(hasRowIn), sql` or `)}`.as(
        'hasRecords',
      ),
    ])
    .where('jobs.id', 'in', ids)
    .execute();
}

/**
 * Loads the jobs that have one of these numbers, or had it in the last file, whatever its case and
 * leading zeros. Gives the function from a number to those jobs, each with its last import.
 */
export async function storedJobs(change, numbers) {
  const entries = [];
  for (const stems of inBatches([...new Set(numbers.map(stemOf))])) {
    const rows = await rowsWithStems(change, stems);
    const addresses = await addressRowsOfJobs(
      change,
      rows.map(({ id }) => id),
    );
    for (const row of rows) {
      const job = Object.assign(row, {
        client: row.clientName && { name: row.clientName, contacts: JSON.parse(row.contacts) },
        // The office's list has no say over the addresses that servers added.
        addresses: (addresses.get(row.id) ?? []).filter(({ addedById }) => !addedById),
        fileCells: JSON.parse(row.fileCells),
        keptValues: JSON.parse(row.keptValues),
      });
      for (const stem of new Set([job.number, job.fileNumber ?? job.number].map(stemOf))) {
        entries.push({ stem, job });
      }
    }
  }
  const byStem = groupRows(entries, 'stem');
  return (number) => (byStem.get(stemOf(number)) ?? []).map(({ job }) => job);
}
