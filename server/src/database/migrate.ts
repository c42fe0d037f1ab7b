import { DEFAULT_MIGRATION_TABLE, Migrator, sql } from 'kysely';
import * as accounts from './migrations/001-accounts';
import * as settings from './migrations/002-settings';
import * as events from './migrations/003-events';
import * as leads from './migrations/004-leads';
import * as attendees from './migrations/005-attendees';
import * as followUp from './migrations/006-follow-up';
import * as reports from './migrations/007-reports';
import * as wholeCharacters from './migrations/008-whole-characters';
import * as savedWork from './migrations/009-saved-work';
import * as sync from './migrations/010-sync';
import * as attendeeKeys from './migrations/011-attendee-keys';
import * as carefulFollowUp from './migrations/012-careful-follow-up';
import * as team from './migrations/013-team';
import * as fileParts from './migrations/014-file-parts';
import * as restores from './migrations/015-restores';
import type { Db } from './schema';

// A released migration never changes: add a new one.
const MIGRATIONS = {
  '001-accounts': accounts,
  '002-settings': settings,
  '003-events': events,
  '004-leads': leads,
  '005-attendees': attendees,
  '006-follow-up': followUp,
  '007-reports': reports,
  '008-whole-characters': wholeCharacters,
  '009-saved-work': savedWork,
  '010-sync': sync,
  '011-attendee-keys': attendeeKeys,
  '012-careful-follow-up': carefulFollowUp,
  '013-team': team,
  '014-file-parts': fileParts,
  '015-restores': restores,
};

async function refuseNewerDatabase(db: Db): Promise<void> {
  const tables = await db.introspection.getTables({ withInternalKyselyTables: true });
  if (!tables.some((table) => table.name === DEFAULT_MIGRATION_TABLE)) return;
  const applied = await sql<{ name: string }>`select name from ${sql.table(DEFAULT_MIGRATION_TABLE)}`.execute(
    db,
  );
  if (applied.rows.some(({ name }) => !(name in MIGRATIONS))) {
    throw new Error(
      'it was written by a newer release of Lead Capture, so upgrade this one. Nothing was changed',
    );
  }
}

/** Applies the migrations that are due, or only those up to `last`. */
export async function migrate(db: Db, last?: keyof typeof MIGRATIONS): Promise<void> {
  await refuseNewerDatabase(db);
  const migrator = new Migrator({ db, provider: { getMigrations: async () => MIGRATIONS } });
  const { error } = await (last ? migrator.migrateTo(last) : migrator.migrateToLatest());
  if (error) throw error;
}
