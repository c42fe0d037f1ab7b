/** Stands in for the native modules under the session. Its state outlives `jest.resetModules`, as a disk would. */
import { createHash, randomFillSync } from 'node:crypto';
import Sqlite from 'better-sqlite3';
import { fileSystemModule, type Disk } from './nativeDisk';

export const WIFI = { type: 'WIFI', isConnected: true, isInternetReachable: true };
export const NO_NETWORK = { type: 'NONE', isConnected: false, isInternetReachable: false };

export function newPhone() {
  return {
    keychain: new Map<string, { value: string; keychainAccessible: string }>(),
    preferences: new Map<string, string>(),
    databases: new Map<string, Sqlite.Database>(),
    openDatabases: new Set<string>(),
    files: new Map() as Disk,
    network: WIFI,
    onNetwork: (_state: typeof WIFI) => {},
    tasks: new Map<string, () => Promise<number>>(),
    scheduledTasks: new Map<string, object>(),
  };
}

export type Phone = ReturnType<typeof newPhone>;

/** As in SQLite itself, finalizing a statement that failed fails too. */
function preparedStatement(statement: Sqlite.Statement) {
  let failed = false;
  return {
    async executeAsync(params: unknown[]) {
      failed = true;
      const rows = statement.reader ? statement.all(params) : (statement.run(params), []);
      failed = false;
      return { getAllAsync: async () => rows };
    },
    async finalizeAsync() {
      if (failed) throw new Error('Error finalizing statement');
    },
  };
}

function sqliteModule({ databases, openDatabases }: Phone) {
  return {
    async openDatabaseAsync(name: string) {
      const database = databases.get(name) ?? new Sqlite(':memory:');
      databases.set(name, database);
      openDatabases.add(name);
      let closed = false;
      function whileOpen() {
        if (closed) throw new Error('Access to closed resource');
        return database;
      }
      return {
        execAsync: async (sql: string) => void whileOpen().exec(sql),
        prepareAsync: async (sql: string) => preparedStatement(whileOpen().prepare(sql)),
        async closeAsync() {
          closed = openDatabases.delete(name);
        },
      };
    },
    async deleteDatabaseAsync(name: string) {
      if (openDatabases.has(name))
        throw new Error(`Unable to delete database ${name} that is currently open`);
      if (!databases.delete(name)) throw new Error(`Database ${name} not found`);
    },
  };
}

export function mockNativeSession(phone: Phone) {
  jest.doMock('expo-sqlite', () => sqliteModule(phone));
  jest.doMock('expo-file-system', () => fileSystemModule(phone.files));
  jest.doMock('expo-sqlite/kv-store', () => ({
    getItem: async (key: string) => phone.preferences.get(key) ?? null,
    setItem: async (key: string, value: string) => void phone.preferences.set(key, value),
    removeItem: async (key: string) => void phone.preferences.delete(key),
  }));
  jest.doMock('expo-secure-store', () => ({
    AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY: 'afterFirstUnlockThisDeviceOnly',
    getItemAsync: async (key: string) => phone.keychain.get(key)?.value ?? null,
    async setItemAsync(key: string, value: string, options: { keychainAccessible: string }) {
      if (!/^[\w.-]+$/.test(key)) throw new Error('Invalid key provided to SecureStore.');
      phone.keychain.set(key, { value, ...options });
    },
    deleteItemAsync: async (key: string) => void phone.keychain.delete(key),
  }));
  jest.doMock('expo-crypto', () => ({
    CryptoDigestAlgorithm: { SHA256: 'SHA-256' },
    digestStringAsync: async (algorithm: string, text: string) =>
      createHash(algorithm).update(text).digest('hex'),
    getRandomValues: (array: Uint32Array) => randomFillSync(array),
  }));
  jest.doMock('expo-network', () => ({
    getNetworkStateAsync: async () => phone.network,
    addNetworkStateListener: (listener: Phone['onNetwork']) => (phone.onNetwork = listener),
  }));
  jest.doMock('expo-task-manager', () => ({ defineTask: phone.tasks.set.bind(phone.tasks) }));
  jest.doMock('expo-background-task', () => ({
    BackgroundTaskResult: { Success: 1, Failed: 2 },
    async registerTaskAsync(name: string, options: object) {
      if (!phone.tasks.has(name)) throw new Error(`Task '${name}' is not defined.`);
      phone.scheduledTasks.set(name, options);
    },
    unregisterTaskAsync: async (name: string) => void phone.scheduledTasks.delete(name),
  }));
}
