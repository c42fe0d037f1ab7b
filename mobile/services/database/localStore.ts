import { pendingMigrations } from './migrations';
import type { SqlConnection, SqlReader, SqlWriter } from './sql';

/** `user`: something new may be waiting to sync. `sync`: the engine wrote. `local`: neither. */
export type ChangeOrigin = 'user' | 'sync' | 'local';

export interface LocalStoreOptions {
  /** Whose data it holds. Each user of each server has a database of their own. */
  userId: string;
  newId: () => string;
  now?: () => number;
}

export interface LocalStore extends SqlReader, Required<LocalStoreOptions> {
  /**
   * Runs `work` in one durable transaction, then tells the listeners, unless `origin` is null.
   * Inside it use only `db`: a call on the store would wait for the transaction to end.
   * `onCommitting` tells when SQLite's thread starts the flush to disk, which leaves this one free.
   */
  write<Result>(
    work: (db: SqlWriter) => Promise<Result>,
    origin?: ChangeOrigin | null,
    onCommitting?: () => void,
  ): Promise<Result>;
  subscribe(listener: (origin: ChangeOrigin) => void): () => void;
  /** Names the next change. The writer is new on each opening, so a restored device never reuses a name. */
  nextChange(): { writer: string; count: number };
  close(): Promise<void>;
}

export class StorageFullError extends Error {
  constructor(cause: unknown) {
    super('This device has no storage left, so nothing was saved. Free some space and try again.', { cause });
  }
}

// SQLite's own words, and the browser's when the site's quota is used up. A private window gives the last.
const OUT_OF_SPACE = /disk is full|SQLITE_FULL|quota|disk I\/O error/i;

const SETTINGS = `
  PRAGMA page_size = 16384;
  PRAGMA journal_mode = WAL;
  PRAGMA synchronous = FULL;
  PRAGMA temp_store = MEMORY;
  PRAGMA secure_delete = ON;
  PRAGMA cache_size = -32000;`;

// No form is open yet: drafts that one held back may go, and photos that reached no lead never will.
const RECOVERY = `
  UPDATE queue SET state = 'waiting' WHERE state IN ('new', 'held');
  DELETE FROM cardImages WHERE attached = 0;`;

async function inTransaction<Result>(
  connection: SqlConnection,
  work: () => Promise<Result>,
  onCommitting?: () => void,
) {
  try {
    await connection.exec('BEGIN IMMEDIATE');
    const result = await work();
    await Promise.all([connection.exec('COMMIT'), onCommitting?.()]);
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
  await inTransaction(connection, () => connection.exec([...migrations, RECOVERY].join(';')));

  const listeners = new Set<(origin: ChangeOrigin) => void>();
  const writer = newId().replaceAll('-', '').slice(-12);
  let count = 0;
  let lastTurn: Promise<unknown> = Promise.resolve();

  // Reads take turns too: on one connection they would otherwise see half of a transaction.
  function inTurn<Result>(work: () => Promise<Result>): Promise<Result> {
    const result = lastTurn.then(work);
    lastTurn = result.catch(() => {});
    return result;
  }

  return {
    userId,
    newId,
    now,
    all: (sql, params) => inTurn(() => connection.all(sql, params)),
    async write(work, origin = 'local', onCommitting) {
      const result = await inTurn(() => inTransaction(connection, () => work(connection), onCommitting));
      if (origin) for (const listener of listeners) listener(origin);
      return result;
    },
    subscribe(listener) {
      listeners.add(listener);
      return () => listeners.delete(listener);
    },
    nextChange: () => ({ writer, count: ++count }),
    close: () => inTurn(() => connection.close()),
  };
}
