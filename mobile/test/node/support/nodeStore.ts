import { randomUUID } from 'node:crypto';
import Sqlite from 'better-sqlite3';
import { openLocalStore, type LocalStoreOptions, type SqlConnection } from '../../../services/database';

/** better-sqlite3 behind the port that expo-sqlite stands behind on a device. */
export function nodeConnection(database: Sqlite.Database): SqlConnection {
  async function all<Row>(sql: string, params: unknown[] = []) {
    const statement = database.prepare(sql);
    return (statement.reader ? statement.all(params) : (statement.run(params), [])) as Row[];
  }
  return {
    all,
    run: async (sql, params) => void (await all(sql, params)),
    exec: async (script) => void database.exec(script),
    close: async () => void database.close(),
  };
}

export function openNodeStore({
  file = ':memory:',
  ...options
}: Partial<LocalStoreOptions> & { file?: string } = {}) {
  return openLocalStore(nodeConnection(new Sqlite(file)), {
    userId: randomUUID(),
    newId: randomUUID,
    ...options,
  });
}
