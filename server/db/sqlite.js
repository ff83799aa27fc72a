import Database from 'better-sqlite3';
import { CompiledQuery, Kysely, SqliteAdapter, SqliteDialect, SqliteDriver, sql } from 'kysely';

const BUSY_TIMEOUT_MS = 5000;
const CACHED_STATEMENTS = 200;

class Driver extends SqliteDriver {
  // A writer takes its lock up front. It does not wait for it here, since SQLite would wait on
  // the event loop and stall every reader; `write` tries again instead.
  async beginTransaction(connection, { accessMode }) {
    const run = (statement) => connection.executeQuery(CompiledQuery.raw(statement));
    if (accessMode === 'read only') return run('begin');
    await run('pragma busy_timeout = 0');
    try {
      return await run('begin immediate');
    } finally {
      await run(`pragma busy_timeout = ${BUSY_TIMEOUT_MS}`);
    }
  }
}

class Adapter extends SqliteAdapter {
  // SQLite can roll a schema change back, so an interrupted migration leaves nothing behind.
  get supportsTransactionalDdl() {
    return true;
  }
}

// Kysely prepares every query anew, and only garbage collection frees a statement's native memory.
function reusingStatements(database) {
  const statements = new Map();
  return {
    get inTransaction() {
      return database.inTransaction;
    },
    close: () => database.close(),
    prepare(text) {
      // A pragma acts when it is prepared, not when it is run.
      if (text.startsWith('pragma')) return database.prepare(text);
      const statement = statements.get(text) ?? database.prepare(text);
      statements.delete(text);
      statements.set(text, statement);
      if (statements.size > CACHED_STATEMENTS) statements.delete(statements.keys().next().value);
      return statement;
    },
  };
}

/** Everything that is particular to SQLite is in this file. */
export function openSqlite(file) {
  const database = new Database(file, { timeout: BUSY_TIMEOUT_MS });
  database.pragma('journal_mode = WAL');
  // In WAL mode, only FULL puts a commit on disk before it returns.
  database.pragma('synchronous = FULL');
  database.pragma('foreign_keys = ON');
  database.pragma('journal_size_limit = 32000000');

  const config = { database: reusingStatements(database) };
  const dialect = Object.assign(new SqliteDialect(config), {
    createDriver: () => new Driver(config),
    createAdapter: () => new Adapter(),
  });
  return new Kysely({ dialect });
}

/** A number that grows whenever this process or another writes to the database. */
export async function changeCount(db) {
  const query = sql`select total_changes() + data_version as count from pragma_data_version`;
  return (await query.execute(db)).rows[0].count;
}

/** Orders by a column of ISO times whose UTC offsets may differ. */
export const instantIn = (column) => sql`julianday(${sql.ref(column)})`;

export const isBusy = (error) => error?.code?.startsWith?.('SQLITE_BUSY') === true;

export const isDiskFull = (error) => ['SQLITE_FULL', 'ENOSPC', 'EDQUOT'].includes(error?.code);
