import type { Kysely } from 'kysely';
import type { AttendeeTables } from '../attendees/tables';
import type { AccountTables } from '../auth/tables';
import type { EventTables } from '../events/tables';
import type { FollowUpTables } from '../follow-up/tables';
import type { LeadTables } from '../leads/tables';
import type { RestoreTables } from '../restore/tables';
import type { SettingsTables } from '../settings/tables';

export type Tables = AccountTables &
  SettingsTables &
  RestoreTables &
  EventTables &
  LeadTables &
  AttendeeTables &
  FollowUpTables;

/** The database, or a transaction on it. SQLite has one connection: inside a transaction, use only that. */
export type Db = Kysely<Tables>;
