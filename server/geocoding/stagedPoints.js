import { CompiledQuery, sql } from 'kysely';

// Published points come in no order, and each one saved that way would rewrite a page of the
// table. So they wait in temporary tables, which take no write lock, and are saved sorted.

const COLUMNS = ['house', 'postalCode', 'city', 'region', 'unit', 'lat', 'lng'];
const COLUMN_LIST = sql.join(COLUMNS.map(sql.ref));
const ROW_MARKS = `(${COLUMNS.map(() => '?')})`;
const ROWS_PER_INSERT = 500;

// Raw SQL, because Kysely takes longer to build this statement than SQLite takes to run it.
function insert(db, values) {
  const marks = Array(values.length / COLUMNS.length).fill(ROW_MARKS);
  return db.executeQuery(CompiledQuery.raw(`insert into unsortedPoints values ${marks}`, values));
}

/** Stages points, which may be a stream, as the rows that `toRow` makes. Gives how many. */
export async function stagePoints({ db }, points, toRow) {
  await sql`create temp table unsortedPoints (${COLUMN_LIST})`.execute(db);
  let total = 0;
  const values = [];
  for await (const point of points) {
    const row = toRow(point);
    for (const column of COLUMNS) values.push(row[column]);
    total += 1;
    if (total % ROWS_PER_INSERT === 0) await insert(db, values.splice(0));
  }
  if (values.length > 0) await insert(db, values);
  await sql`create temp table sortedPoints as
    select * from unsortedPoints order by house`.execute(db);
  return total;
}

/** Saves `length` of the staged points, and lists their streets with no stem. */
export async function saveStaged({ db, companyId }, start, length) {
  const some = sql`sortedPoints where rowid > ${start} and rowid <= ${start + length}`;
  await sql`insert into addressPoints (companyId, ${COLUMN_LIST})
    select ${companyId}, * from ${some} on conflict do nothing`.execute(db);
  await sql`insert into streets (companyId, stem, street, postalCode, city)
    select distinct ${companyId}, '', substr(house, 1, instr(house, '|') - 1), postalCode, city
    from ${some} on conflict do nothing`.execute(db);
}

export async function dropStaged({ db }) {
  for (const table of ['unsortedPoints', 'sortedPoints']) {
    await db.schema.dropTable(table).ifExists().execute();
  }
}
