import { CryptoDigestAlgorithm, digestStringAsync } from 'expo-crypto';
import { hasUnsentWork, keepOnlyUnsent, openLocalStore, type LocalStore } from '@/services/database';
import { DATABASES_MAY_VANISH, MAX_DATABASES } from '@/services/device/databaseAccess';
import { newId } from '@/services/device/ids';
import { deleteDatabase, openConnection } from '@/services/device/sqlite';
import type { Account, Credentials } from '@/stores/session';
import { keepListingUnsent, noteLoss } from './lostWork';
import { saved, type KeptAccount } from './savedSession';

/** One database for each user of each server. Short, because the browser's paths end at 64 characters. */
async function databaseName({ serverUrl, userId }: Credentials): Promise<string> {
  const digest = await digestStringAsync(CryptoDigestAlgorithm.SHA256, `${serverUrl} ${userId}`);
  return `${digest.slice(0, 32)}.db`;
}

export async function openAccountDatabase(credentials: Credentials): Promise<LocalStore> {
  const connection = await openConnection(await databaseName(credentials));
  try {
    const isNew = (await connection.all('SELECT 1 FROM sqlite_schema LIMIT 1')).length === 0;
    if (DATABASES_MAY_VANISH) await noteLoss(credentials.userId, isNew);
    const store = await openLocalStore(connection, { userId: credentials.userId, newId });
    if (DATABASES_MAY_VANISH) keepListingUnsent(store);
    return store;
  } catch (error) {
    await connection.close();
    throw error;
  }
}

function forgetAllButUnsent(store: LocalStore): Promise<void> {
  return store.write(async (db) => {
    await db.run('DELETE FROM attendees');
    await db.run('DELETE FROM attendeeLists');
    await keepOnlyUnsent(db, store.userId);
  }, null);
}

const isSame = (a: KeptAccount, b: KeptAccount) => a.serverUrl === b.serverUrl && a.email === b.email;

const keptBesides = async (account: KeptAccount) =>
  ((await saved.keptAccounts.read()) ?? []).filter((kept) => !isSame(kept, account));

export async function wasKept(account: KeptAccount): Promise<boolean> {
  return Boolean((await saved.keptAccounts.read())?.some((kept) => isSame(kept, account)));
}

export async function requireRoomFor(account: KeptAccount): Promise<void> {
  const others = await keptBesides(account);
  if (others.length < MAX_DATABASES) return;
  throw new Error(
    `This device holds unsent captures of ${others.length} people, which is all it can. One of them must sign in and sync first.`,
  );
}

/** Removes everything but unsent work, which waits for the same user's next sign-in. True if there was any. */
export async function closeAccountDatabase({ credentials, profile, store }: Account): Promise<boolean> {
  // A full disk may stop the tidying, but must not stop the sign-out.
  if (await hasUnsentWork(store)) await forgetAllButUnsent(store).catch(() => {});
  // Asked for together, so that no write can come between the two.
  const [keep] = await Promise.all([hasUnsentWork(store), store.close()]);
  if (!keep) {
    await saved.unsentWork(credentials.userId).clear();
    await deleteDatabase(await databaseName(credentials));
  }
  const account = { serverUrl: credentials.serverUrl, email: profile.user.email };
  const kept = await keptBesides(account);
  if (keep) kept.push(account);
  await (kept.length > 0 ? saved.keptAccounts.write(kept) : saved.keptAccounts.clear());
  return keep;
}
