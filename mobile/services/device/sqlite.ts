import { deleteDatabaseAsync, openDatabaseAsync } from 'expo-sqlite';
import { keptStatements, type SqlConnection, type SqlValue } from '@/services/database';

/** Only the async API, which is the one that browsers have too. The local store takes care of turns. */
export async function openConnection(name: string): Promise<SqlConnection> {
  const database = await openDatabaseAsync(name);
  // On iOS an ordinary fsync leaves the data in the drive's cache, where a flat battery loses it.
  await database.execAsync('PRAGMA fullfsync = ON');

  const statements = keptStatements(async (sql) => {
    const statement = await database.prepareAsync(sql);
    return {
      all: async <Row>(params: SqlValue[]) => (await statement.executeAsync<Row>(params)).getAllAsync(),
      finalize: () => statement.finalizeAsync(),
    };
  });

  return {
    ...statements,
    exec: (script) => database.execAsync(script),
    // This frees the statements too.
    close: () => database.closeAsync(),
  };
}

export const deleteDatabase = (name: string) => deleteDatabaseAsync(name);
