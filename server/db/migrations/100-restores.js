export async function up(db) {
  for (const column of ['copiedAt', 'restoredAt']) {
    await db.schema.alterTable('companies').addColumn(column, 'text').execute();
  }
}
