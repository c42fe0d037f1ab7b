import type { SqlReader, SqlWriter } from './sql';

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
   */
  write<Result>(work: (db: SqlWriter) => Promise<Result>, origin?: ChangeOrigin | null): Promise<Result>;
  subscribe(listener: (origin: ChangeOrigin) => void): () => void;
  /** Names the next change. The writer is new on each opening, so a restored device never reuses a name. */
  nextChange(): { writer: string; count: number };
  close(): Promise<void>;
}

export class StorageFullError extends Error {
  constructor(cause?: unknown) {
    super('This device has no storage left, so nothing was saved. Free some space and try again.', { cause });
  }
}
