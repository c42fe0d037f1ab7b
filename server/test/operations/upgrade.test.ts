import { cpSync, mkdtempSync, readdirSync, readFileSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import Sqlite from 'better-sqlite3';
import { Kysely, sql } from 'kysely';
import { expect, onTestFinished, test } from 'vitest';
import { MADE_AT, serverContents } from '../../../mobile/test/node/releases/contents';
import { migrate } from '../../src/database/migrate';
import { postgresDialect } from '../../src/database/postgres';
import { emptyDatabase } from '../support/database';
import { createTestServer } from '../support/testServer';

const stored = join(import.meta.dirname, '../../../mobile/test/node/releases');
const releases = readdirSync(stored).filter((name) => /^\d/.test(name));

/** Gives a PostgreSQL database the schema and the rows that a release left in a SQLite file. */
async function copyToPostgres(file: string, address: string) {
  const source = new Sqlite(file);
  const target = new Kysely<never>({ dialect: postgresDialect(address) });
  await migrate(target, source.prepare('select max(name) from kysely_migration').pluck().get());
  const tables = await target.introspection.getTables();
  await target.transaction().execute(async (transaction) => {
    // So that the tables can be filled in any order.
    await sql`set local session_replication_role = replica`.execute(transaction);
    for (const { name } of tables) {
      const rows = source.prepare(`select * from "${name}"`).all();
      if (name === 'heartbeat' || rows.length === 0) continue;
      await transaction.deleteFrom(name).execute();
      await transaction.insertInto(name).values(rows).execute();
    }
  });
  source.close();
  await target.destroy();
}

test.runIf(process.env.TEST_DATABASE_URL).each(releases)(
  'what release %s stored in PostgreSQL opens whole, as it does in SQLite',
  async (release) => {
    const folder = mkdtempSync(join(tmpdir(), 'lead-capture-'));
    cpSync(join(stored, release), folder, { recursive: true });
    const { admin, server: expected } = JSON.parse(readFileSync(join(folder, 'contents.json'), 'utf8'));
    const file = join(folder, 'server.sqlite');
    const database = await emptyDatabase();
    await copyToPostgres(file, database.location);

    const context = { now: () => MADE_AT };
    const postgres = await createTestServer({ location: database.location, context });
    const sqlite = await createTestServer({ location: file, context });
    onTestFinished(async () => {
      await Promise.all([postgres.close(), sqlite.close()]);
      await database.drop();
      rmSync(folder, { recursive: true });
    });

    const contents = await serverContents(postgres, admin);
    expect(contents).toMatchObject(expected);
    expect(contents.leads).toEqual((await serverContents(sqlite, admin)).leads);
    const [{ fileUrl }] = contents['/literature'].items;
    const brochure = async (server) => (await server.call(admin, 'GET', fileUrl)).rawPayload;
    expect((await brochure(postgres)).toString('latin1')).toMatch(/^%PDF[^]+%%EOF\s*$/);
    expect(await brochure(postgres)).toEqual(await brochure(sqlite));
  },
);
