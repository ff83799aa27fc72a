export const up = (db) =>
  db.schema
    .alterTable('jobs')
    .addColumn('hold', 'integer', (column) => column.notNull().defaultTo(0))
    .execute();
