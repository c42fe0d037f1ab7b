import type { OfflineApp } from './offlineApp.types';

/** A phone's build holds all its files, the card reader included, and its storage is its own. */
export const offlineApp: OfflineApp = {
  keepApp: async () => true,
  keepNextReaderFile: async () => ({ share: 1, failed: false }),
  checkForUpdate: async () => false,
  async restartOnUpdate() {},
  protectStorage: async () => true,
};
