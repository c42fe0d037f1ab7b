import { deleteDatabaseAsync, openDatabaseAsync } from 'expo-sqlite';
import type { SqlConnection, SqlValue } from '@/services/database';

/** Only the async API, which is the one that browsers have too. The local store takes care of turns. */
export async function openConnection(name: string): Promise<SqlConnection> {
  const database = await openDatabaseAsync(name);
  // On iOS an ordinary fsync leaves the data in the drive's cache, where a flat battery loses it.
  await database.execAsync('PRAGMA fullfsync = ON');

  async function all<Row>(sql: string, params: SqlValue[] = []): Promise<Row[]> {
    const statement = await database.prepareAsync(sql);
    try {
      return await (await statement.executeAsync<Row>(params)).getAllAsync();
    } finally {
      // It fails whenever the statement did, and in a browser with a message that hides the cause.
      await statement.finalizeAsync().catch(() => {});
    }
  }

  return {
    all,
    run: async (sql, params) => void (await all(sql, params)),
    exec: (script) => database.execAsync(script),
    close: () => database.closeAsync(),
  };
}

export const deleteDatabase = (name: string) => deleteDatabaseAsync(name);
