import { sql } from 'kysely';

export async function up(db) {
  const table = db.schema.alterTable('lastImports');
  // The job's number in the last file, which still finds the job after the app renumbers it.
  await table.addColumn('fileNumber', 'text').execute();
  await sql`create index "lastImports_numberKey" on "lastImports" (ltrim(lower("fileNumber"), '0'))`.execute(
    db,
  );
  // JSON: the last file's cells, and the values that the job kept in their place. Null until the
  // job's next import.
  await table.addColumn('fileCells', 'text').execute();
  await table.addColumn('keptValues', 'text').execute();
  // Whether the job was there before any file had it.
  await table
    .addColumn('madeInApp', 'integer', (column) => column.notNull().defaultTo(0))
    .execute();
}
