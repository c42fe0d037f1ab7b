import { sql, type Kysely } from 'kysely';
import { isPostgres } from '../columns';

const COLUMNS = 'firstName lastName company jobTitle email phone website notes rawScan badgeId'.split(' ');

/** Text that was cut in the middle of an emoji read back too long, which stopped every pull of its event. */
export async function up(db: Kysely<unknown>): Promise<void> {
  // PostgreSQL never stored such halves.
  if (isPostgres(db)) return;
  for (const column of COLUMNS.map((name) => sql.ref(name))) {
    await sql`update leads set ${column} = substr(${column}, 1, length(${column}) - 1)
      where hex(substr(${column}, -1)) between 'EDA080' and 'EDAFBF'`.execute(db);
  }
}
