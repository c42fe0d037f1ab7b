import type { Profile, Role } from '@lead-capture/core';
import type { SqlReader, SqlWriter } from './sql';

/** What the device remembers about syncing. */
interface Meta {
  /** Add to the device's clock to get the server's. */
  clockOffset: number;
  /** The server's time when the offset was last measured. */
  clockCheckedAt: number;
  checkpoint?: string;
  lostCheckpoint?: string;
  /** On the device's clock. */
  lastSyncedAt?: number;
  role?: Role;
  /** The device knows of every change up to here, though it may not have downloaded them all. */
  cursor?: string;
  profile?: Profile;
  /** Names the profile and the events as the server last sent them. */
  accessDigest?: string;
}

export async function readMeta(db: SqlReader): Promise<Meta> {
  const rows = await db.all<{ key: string; value: string }>('SELECT key, value FROM meta');
  const saved = rows.map(({ key, value }) => [key, JSON.parse(value) ?? undefined] as const);
  return { clockOffset: 0, clockCheckedAt: 0, ...Object.fromEntries(saved) };
}

export function writeMeta(db: SqlWriter, changes: Partial<Meta>): Promise<void> {
  const rows = Object.entries(changes).map(([key, value]) => [key, JSON.stringify(value ?? null)]);
  return db.run('REPLACE INTO meta SELECT value ->> 0, value ->> 1 FROM json_each(?)', [
    JSON.stringify(rows),
  ]);
}
