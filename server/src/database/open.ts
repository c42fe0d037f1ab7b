import { Kysely } from 'kysely';
import { migrate } from './migrate';
import { postgresDialect } from './postgres';
import type { Db, Tables } from './schema';
import { sqliteDialect } from './sqlite';

async function openPostgres(address: string): Promise<Db> {
  const patient = new Kysely<Tables>({ dialect: postgresDialect(address, { patient: true }) });
  await migrate(patient).finally(() => patient.destroy());
  return new Kysely<Tables>({ dialect: postgresDialect(address) });
}

async function openSqlite(file: string): Promise<Db> {
  const db = new Kysely<Tables>({ dialect: sqliteDialect(file) });
  try {
    await migrate(db);
  } catch (error) {
    await db.destroy();
    throw error;
  }
  return db;
}

/** `location` is a postgres:// address, a SQLite file or ":memory:". */
export const openDatabase = (location: string): Promise<Db> =>
  /^postgres(ql)?:\/\//.test(location) ? openPostgres(location) : openSqlite(location);
