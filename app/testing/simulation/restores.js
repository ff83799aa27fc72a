import { sql } from 'kysely';
import { write } from '../../../server/db/transactions.js';
import { markRestored } from '../../../server/jobs/changes.js';

const CORRECTED = { line1: '815 Capp St', postalCode: '94110', lat: 37.7551, lng: -122.4174 };

const tablesOf = async (db) => (await db.introspection.getTables()).map(({ name }) => name);

/** Every row of the database. Files are left out: a store never loses or changes one. */
export async function takeBackup({ db }) {
  const backup = {};
  for (const table of await tablesOf(db)) {
    backup[table] = await db.selectFrom(table).selectAll().execute();
  }
  return backup;
}

/** Puts a backup's rows in place of all others, as `psj backup` and a restore would, but quickly. */
export const restoreBackup = (context, backup) =>
  write(context, async (tx) => {
    await sql`pragma defer_foreign_keys = on`.execute(tx.db);
    for (const table of await tablesOf(tx.db)) {
      await tx.db.deleteFrom(table).execute();
      if (backup[table]?.length > 0) await tx.db.insertInto(table).values(backup[table]).execute();
    }
    await markRestored(tx);
  });

/** A backend whose helpers know a job by its number, which a restore leaves as it was. */
export function byJobNumber(backend) {
  const findJob = ({ number }) =>
    backend.context.db
      .selectFrom('jobs')
      .select('id')
      .where('number', '=', number)
      .executeTakeFirst();
  const ifThere =
    (call) =>
    async (job, ...rest) => {
      const found = await findJob(job);
      return found && call(found, ...rest);
    };
  return { ...backend, getJob: ifThere(backend.getJob), editJob: ifThere(backend.editJob) };
}

/** The office's sheet: it adds the jobs that the backend lacks, and corrects the first one's street. */
export async function importSheet({ backend, jobs }) {
  for (const job of jobs) if (!(await backend.getJob(job))) await backend.addJob(job);
  await backend.editJob(jobs[0], { addresses: [{ city: '', region: '', ...CORRECTED }] });
}

/** A backup from before `user` was added. */
export const withoutUser = (backup, { id }) => ({
  ...backup,
  users: backup.users.filter((user) => user.id !== id),
  sessions: backup.sessions.filter(({ userId }) => userId !== id),
  jobs: backup.jobs.map((job) => (job.assigneeId === id ? { ...job, assigneeId: null } : job)),
});

/** Restores the world's backup and adds its users again. Notes what the phones had shown as synced. */
export async function restore(world) {
  const { backend, phones, users, shownSynced } = world;
  // The backend stops for this, so no reply from before it is still on its way afterwards.
  await world.scheduler.settle();
  for (const phone of phones) {
    const synced = phone.state.attempts.filter(({ syncState }) => syncState === 'synced');
    shownSynced.push(...synced.map((attempt) => ({ ...attempt, phone })));
  }
  await restoreBackup(backend.context, world.backup);
  const { id, email } = users[1];
  if (!world.backup.users.some((user) => user.id === id)) await backend.addUser({ email });
  world.restored = true;
}
