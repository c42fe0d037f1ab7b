import { sql } from 'kysely';
import type { ServerContext } from '../context';
import { isPostgres } from '../database/columns';
import type { Db } from '../database/schema';

/**
 * pg_restore writes the row anew, in another transaction than the one that the row names.
 * A SQLite backup is marked as it is opened.
 */
const cameFromBackup = (db: Db) =>
  isPostgres(db)
    ? sql<boolean>`(xmin::text <> "writtenBy")`
    : sql<boolean>`(select user_version <> 0 from pragma_user_version)`;

const renewal = (db: Db, at: number) =>
  db
    .updateTable('heartbeat')
    .set({ at, writtenBy: isPostgres(db) ? sql`(txid_current() % 4294967296)::text` : '' });

/** Writes the time, at most once a second. */
export async function beat({ db, now }: ServerContext): Promise<void> {
  await renewal(db, now())
    .where(sql`abs(at - ${now()})`, '>=', 1000)
    .where((row) => row.not(cameFromBackup(db)))
    .execute();
}

/** If this database is a backup that no server has run on yet: a time shortly before it was taken. */
export async function readBackupTime(db: Db): Promise<number | undefined> {
  return (await db.selectFrom('heartbeat').select('at').where(cameFromBackup(db)).executeTakeFirst())?.at;
}

export async function markInUse({ db, now }: ServerContext): Promise<void> {
  await (isPostgres(db) ? renewal(db, now()).execute() : sql`pragma user_version = 0`.execute(db));
}
