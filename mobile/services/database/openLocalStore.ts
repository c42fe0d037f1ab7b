import pLimit from 'p-limit';
import { retryUnreadable } from './incoming';
import { StorageFullError, type ChangeOrigin, type LocalStore, type LocalStoreOptions } from './localStore';
import { pendingMigrations } from './migrations';
import { releaseAllDrafts } from './queue';
import { rewriteLeads } from './rewriteLeads';
import type { SqlConnection } from './sql';

// SQLite's own words, and the browser's when the site's quota is used up. A private window gives the last.
const OUT_OF_SPACE = /disk is full|SQLITE_FULL|quota|disk I\/O error/i;

const SETTINGS = `
  PRAGMA page_size = 16384;
  PRAGMA journal_mode = WAL;
  PRAGMA synchronous = FULL;
  PRAGMA temp_store = MEMORY;
  PRAGMA secure_delete = ON;
  PRAGMA cache_size = -32000;`;

async function inTransaction<Result>(connection: SqlConnection, work: () => Promise<Result>) {
  try {
    await connection.exec('BEGIN IMMEDIATE');
    const result = await work();
    await connection.exec('COMMIT');
    return result;
  } catch (error) {
    // After some errors SQLite has already rolled back.
    await connection.exec('ROLLBACK').catch(() => {});
    throw OUT_OF_SPACE.test(String(error)) ? new StorageFullError(error) : error;
  }
}

export async function openLocalStore(
  connection: SqlConnection,
  { userId, newId, now = Date.now }: LocalStoreOptions,
): Promise<LocalStore> {
  const migrations = await pendingMigrations(connection);
  await connection.exec(SETTINGS);
  await inTransaction(connection, async () => {
    if (migrations.length > 0) {
      await connection.exec(migrations.join(';'));
      await rewriteLeads(connection, userId);
    }
    await retryUnreadable(connection, userId);
    // No form is open yet: drafts that one held back may go, and photos that reached no lead never will.
    await releaseAllDrafts(connection);
    await connection.run('DELETE FROM cardImages WHERE attached = 0');
  });

  const listeners = new Set<(origin: ChangeOrigin) => void>();
  const writer = newId().replaceAll('-', '').slice(-12);
  let count = 0;
  // Reads take turns too: on one connection they would otherwise see half of a transaction.
  const oneAtATime = pLimit(1);

  return {
    userId,
    newId,
    now,
    all: <Row>(...query: Parameters<LocalStore['all']>) => oneAtATime(() => connection.all<Row>(...query)),
    async write(work, origin = 'local') {
      const result = await oneAtATime(() => inTransaction(connection, () => work(connection)));
      if (origin) for (const listener of listeners) listener(origin);
      return result;
    },
    subscribe(listener) {
      listeners.add(listener);
      return () => listeners.delete(listener);
    },
    nextChange: () => ({ writer, count: ++count }),
    close: () => oneAtATime(() => connection.close()),
  };
}
