export const KEEP_NEXT_READER_FILE = 'KEEP_NEXT_READER_FILE';

/** The service worker's answer to that: how much of the card reader it holds, and whether the file failed. */
export interface ReaderProgress {
  share: number;
  failed: boolean;
}

/** Keeps the app's own files on the device, so that it starts with no network. */
export interface OfflineApp {
  /** Resolves once the app starts offline, or to false if it never will here. Rejects if the network failed first. */
  keepApp(): Promise<boolean>;
  /** After `keepApp`. Cards can be read offline once the share has reached 1. */
  keepNextReaderFile(): Promise<ReaderProgress>;
  /** After `keepApp`. Fetches the files that are newer. True if a new version waits for a restart. */
  checkForUpdate(): Promise<boolean>;
  restartOnUpdate(): Promise<void>;
  /** Asks the system never to clear this device's leads. False if it may, and installing the app would help. */
  protectStorage(): Promise<boolean>;
}
