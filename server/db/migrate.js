import fs from 'node:fs/promises';
import { FileMigrationProvider, Migrator } from 'kysely';
import { untilUnlocked } from './transactions.js';

const FOLDER = new URL('./migrations/', import.meta.url);

export async function migrate(db) {
  const migrator = new Migrator({
    db,
    allowUnorderedMigrations: true,
    provider: new FileMigrationProvider({
      fs,
      migrationFolder: FOLDER,
      path: { join: (folder, name) => new URL(name, folder).href },
    }),
  });
  // Migrating takes the write lock, which an import may hold, so skip it when nothing is due.
  if ((await migrator.getMigrations()).every(({ executedAt }) => executedAt)) return;
  await untilUnlocked(async () => {
    const { error } = await migrator.migrateToLatest();
    if (error) throw error;
  });
}
