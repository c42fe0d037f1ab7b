import { sql, type Kysely } from 'kysely';
import { isPostgres } from '../columns';

export async function up(db: Kysely<unknown>): Promise<void> {
  await db.schema
    .createTable('heartbeat')
    .addColumn('id', 'integer', (column) => column.primaryKey())
    .addColumn('at', 'bigint', (column) => column.notNull())
    .addColumn('writtenBy', 'text', (column) => column.notNull())
    .execute();
  await sql`
    insert into heartbeat
    select 1, coalesce((select max("lastUsedAt") from sessions), (select max("createdAt") from users), 0), ''
  `.execute(db);
  if (isPostgres(db)) {
    // One transaction wrote the first migration's row and its tables, unless they came from a dump.
    await sql`
      update heartbeat set "writtenBy" = xmin::text
      where (select xmin from kysely_migration where name = '001-accounts')
        = (select xmin from pg_type where typrelid = '"setUpLinks"'::regclass)
    `.execute(db);
  }

  await db.schema
    .createTable('restoreNotices')
    .addColumn('orgId', 'text', (column) => column.primaryKey().references('organisations.id'))
    .addColumn('backupAt', 'bigint', (column) => column.notNull())
    .execute();
}
