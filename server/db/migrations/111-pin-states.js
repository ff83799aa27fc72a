import { sql } from 'kysely';

// A pin with no ZIP code takes the state of an address that it located.
export async function up(db) {
  await sql`alter table pins add column region text not null default ''`.execute(db);
  await sql`
    update pins set region = coalesce((
      select region from addresses
      where line1 = pins.line1 and city = pins.city and lat = pins.lat and lng = pins.lng
      limit 1
    ), '')
    where "postalCode" = ''`.execute(db);
}
