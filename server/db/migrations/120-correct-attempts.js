export async function up(db) {
  for (const column of ['priorSyncAt', 'corrects', 'correctedAt']) {
    await db.schema.alterTable('attempts').addColumn(column, 'text').execute();
  }
}
