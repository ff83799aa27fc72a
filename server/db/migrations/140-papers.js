import { sql } from 'kysely';

export async function up(db) {
  // The company's `restoredAt` when the link was last sent. A link is paused while they differ.
  await db.schema.alterTable('shares').addColumn('sentSinceRestore', 'text').execute();
  await db.schema.alterTable('affidavits').addColumn('kind', 'text').execute();

  // An earlier affidavit's kind stays null where an admin may have overruled a service.
  await sql`
    update "affidavits" set "kind" = case
      when not exists (
        select 1 from "attempts" where "jobId" = "affidavits"."jobId" and "outcome" = 'served'
          and "receivedAt" <= "affidavits"."receivedAt") then 'non_service'
      when exists (
        select 1 from "jobs" join "attempts" on "jobId" = "jobs"."id"
          join "affidavitAttempts" on "attemptId" = "attempts"."id"
        where "affidavitId" = "affidavits"."id" and "outcome" = 'served'
          and "status" = 'served' and "nonServedAt" is null) then 'service'
    end`.execute(db);
}
