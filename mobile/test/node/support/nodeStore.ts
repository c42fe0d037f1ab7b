import { randomUUID } from 'node:crypto';
import Sqlite from 'better-sqlite3';
import {
  keptStatements,
  openLocalStore,
  type LocalStoreOptions,
  type SqlConnection,
} from '../../../services/database';

/** better-sqlite3 behind the port that expo-sqlite stands behind on a device. */
export function nodeConnection(database: Sqlite.Database): SqlConnection {
  return {
    ...keptStatements(async (sql) => {
      const statement = database.prepare(sql);
      return {
        all: async <Row>(params: unknown[]) =>
          (statement.reader ? statement.all(params) : (statement.run(params), [])) as Row[],
        finalize: async () => {},
      };
    }),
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
