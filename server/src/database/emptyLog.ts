import { sql } from 'kysely';
import { isPostgres } from './columns';
import type { Db } from './schema';

/** Copies SQLite's log into the database now. Otherwise that delays whichever commit fills the log. */
export async function emptyLog(db: Db): Promise<void> {
  if (!isPostgres(db)) await sql`pragma wal_checkpoint(passive)`.execute(db);
}
