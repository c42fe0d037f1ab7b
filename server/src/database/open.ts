import Sqlite from 'better-sqlite3';
import { Kysely, PostgresDialect, SqliteAdapter, SqliteDialect } from 'kysely';
import pg from 'pg';
import { migrate } from './migrate';
import { reusingStatements } from './reusingStatements';
import type { Db, Tables } from './schema';

/** SQLite can roll back schema changes, though Kysely assumes not. So an interrupted migration leaves nothing. */
class TransactionalAdapter extends SqliteAdapter {
  override get supportsTransactionalDdl() {
    return true;
  }
}

function sqliteDialect(file: string) {
  const database = new Sqlite(file);
  // Halves the system calls of a large commit. A database keeps the size that it was made with.
  database.pragma('page_size = 8192');
  database.pragma('journal_mode = WAL');
  // A lead is acknowledged only once it would survive a power cut.
  database.pragma('synchronous = FULL');
  database.pragma('foreign_keys = ON');
  // Erased details must leave the file too.
  database.pragma('secure_delete = ON');
  // Bulk writes would otherwise spill their undo journal to disk.
  database.pragma('temp_store = MEMORY');
  return Object.assign(new SqliteDialect({ database: reusingStatements(database) }), {
    createAdapter: () => new TransactionalAdapter(),
  });
}

function postgresDialect(connectionString: string) {
  const types = new pg.TypeOverrides();
  // Timestamps, versions and counts all fit a JavaScript number.
  types.setTypeParser(pg.types.builtins.INT8, Number);
  const pool = new pg.Pool({ connectionString, types, connectionTimeoutMillis: 30_000 });
  // A broken connection fails its query and is replaced; unheard, its error event would end the process.
  pool.on('error', () => {});
  pool.on('connect', (client) => client.on('error', () => {}));
  return new PostgresDialect({ pool });
}

/** `location` is a postgres:// address, a SQLite file or ":memory:". */
export async function openDatabase(location: string): Promise<Db> {
  const dialect = /^postgres(ql)?:\/\//.test(location) ? postgresDialect(location) : sqliteDialect(location);
  const db = new Kysely<Tables>({ dialect });
  try {
    await migrate(db);
  } catch (error) {
    await db.destroy();
    throw error;
  }
  return db;
}
