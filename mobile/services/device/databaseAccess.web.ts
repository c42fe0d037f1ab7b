import { openDatabaseAsync } from 'expo-sqlite';
import type * as phone from './databaseAccess';

/** expo-sqlite has room for six files in a browser, and a write needs some for its journals. */
export const MAX_DATABASES: typeof phone.MAX_DATABASES = 4;

export const DATABASES_MAY_VANISH: typeof phone.DATABASES_MAY_VANISH = true;

/** After a reload, the page before may hold the lock for a moment longer. */
const PATIENCE_MS = 1000;
const RETRY_MS = 2000;

const NO_STORAGE =
  'This browser gives the app no storage, so it could not keep leads. If this is a private window, use an ordinary one. Otherwise open this address in a current Safari, Chrome, Edge or Firefox.';

async function takeLock(onWaiting: () => void): Promise<void> {
  const timer = setTimeout(onWaiting, PATIENCE_MS);
  await new Promise<void>((granted, refused) => {
    const holdUntilTheTabCloses = () => new Promise(() => granted());
    navigator.locks.request('lead-capture.databases', holdUntilTheTabCloses).catch(refused);
  }).finally(() => clearTimeout(timer));
}

/** expo-sqlite waits for ever if its worker fails to arrive, so its files go into the browser's cache first. */
async function fetchDatabaseFiles(onWaiting: () => void): Promise<void> {
  const files = [...document.querySelectorAll<HTMLMetaElement>('meta[name="database-file"]')];
  const arrives = ({ content }: HTMLMetaElement) =>
    fetch(content)
      .then(async (reply) => reply.ok && Boolean(await reply.arrayBuffer()))
      .catch(() => false);
  while ((await Promise.all(files.map(arrives))).includes(false)) {
    onWaiting();
    await new Promise((resume) => setTimeout(resume, RETRY_MS));
  }
}

let claimed = false;

export const claimDatabases: typeof phone.claimDatabases = async (onWaiting) => {
  if (claimed) return;
  if (!window.isSecureContext) {
    throw new Error(
      'A browser can keep leads only for an https address or localhost. Open the app through one.',
    );
  }
  try {
    await takeLock(() => onWaiting('otherTab'));
    await navigator.storage.getDirectory();
    await fetchDatabaseFiles(() => onWaiting('network'));
    // Any database makes SQLite take hold of its files, so a refusal shows before a sign-in code is spent.
    await (await openDatabaseAsync(':memory:')).closeAsync();
  } catch (cause) {
    throw new Error(NO_STORAGE, { cause });
  }
  claimed = true;
};
