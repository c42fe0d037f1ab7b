import type { Role, SignInReply } from '@lead-capture/core';
import type { ServerContext } from '../context';
import type { Db } from '../database/schema';
import { loadProfile } from './profile';
import { hashToken, newToken } from './tokens';

export const SESSION_LIFETIME = 30 * 24 * 3_600_000;
/** So that reading seldom costs a write. */
const NOTE_USE_EVERY = 5 * 60_000;

export interface Caller {
  id: string;
  orgId: string;
  role: Role;
  removedAt: number | null;
}

export async function startSession({ db, now }: ServerContext, userId: string): Promise<string> {
  const token = newToken();
  await db
    .insertInto('sessions')
    .values({ tokenHash: hashToken(token), userId, lastUsedAt: now() })
    .execute();
  await noteSeen(db, userId, now());
  return token;
}

const noteSeen = (db: Db, userId: string, now: number) =>
  db.updateTable('users').set({ lastSeenAt: now }).where('id', '=', userId).execute();

export async function signIn(context: ServerContext, userId: string): Promise<SignInReply> {
  const { db, now } = context;
  await db
    .deleteFrom('sessions')
    .where('lastUsedAt', '<=', now() - SESSION_LIFETIME)
    .execute();
  return { ...(await loadProfile(db, userId)), token: await startSession(context, userId) };
}

export async function endSession({ db }: ServerContext, token: string): Promise<void> {
  await db.deleteFrom('sessions').where('tokenHash', '=', hashToken(token)).execute();
}

async function noteUse(db: Db, userId: string, tokenHash: string, now: number): Promise<void> {
  await noteSeen(db, userId, now);
  await db.updateTable('sessions').set({ lastUsedAt: now }).where('tokenHash', '=', tokenHash).execute();
}

export async function findCaller({ db, now }: ServerContext, token: string): Promise<Caller | undefined> {
  const tokenHash = hashToken(token);
  const found = await db
    .selectFrom('sessions')
    .innerJoin('users', 'users.id', 'sessions.userId')
    .select(['users.id', 'orgId', 'role', 'removedAt', 'lastUsedAt'])
    .where('tokenHash', '=', tokenHash)
    .where('lastUsedAt', '>', now() - SESSION_LIFETIME)
    .executeTakeFirst();
  if (!found) return undefined;
  const { lastUsedAt, ...caller } = found;
  if (caller.removedAt === null && now() - lastUsedAt > NOTE_USE_EVERY) {
    // Reading must go on when the disk is full. The next request tries again.
    await noteUse(db, caller.id, tokenHash, now()).catch(() => {});
  }
  return caller;
}
