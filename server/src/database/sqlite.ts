import Sqlite from 'better-sqlite3';
import { SqliteAdapter, SqliteDialect, SqliteDriver } from 'kysely';

/** SQLite can roll back schema changes, though Kysely assumes not. So an interrupted migration leaves nothing. */
class TransactionalAdapter extends SqliteAdapter {
  override get supportsTransactionalDdl() {
    return true;
  }
}

/** A database in use is in WAL mode, and a backup is not. The mark lasts until the restore has been dealt with. */
function markIfBackup(database: Sqlite.Database): void {
  const hasTables = database.pragma('schema_version', { simple: true }) !== 0;
  if (hasTables && database.pragma('journal_mode', { simple: true }) !== 'wal')
    database.pragma('user_version = 1');
}

export function sqliteDialect(file: string) {
  const database = new Sqlite(file);
  // Halves the system calls of a large commit. A database keeps the size that it was made with.
  database.pragma('page_size = 8192');
  markIfBackup(database);
  database.pragma('journal_mode = WAL');
  // A lead is acknowledged only once it would survive a power cut.
  database.pragma('synchronous = FULL');
  database.pragma('foreign_keys = ON');
  // Erased details must leave the file too.
  database.pragma('secure_delete = ON');
  // Bulk writes would otherwise spill their undo journal to disk.
  database.pragma('temp_store = MEMORY');
  const config = { database };
  const driver = Object.assign(new SqliteDriver(config), {
    // On a full disk SQLite has rolled back already, and a second try would hide that error behind its own.
    async rollbackTransaction() {
      if (database.inTransaction) database.exec('rollback');
    },
  });
  return Object.assign(new SqliteDialect(config), {
    createAdapter: () => new TransactionalAdapter(),
    createDriver: () => driver,
  });
}
