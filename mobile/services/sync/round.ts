import type { Profile, SyncReply } from '@lead-capture/core';
import type { LocalStore, SqlReader, SqlWriter } from '../database';
import type { ChangeOrigin } from '../database/localStore';
import { writeMeta } from '../database/meta';
import { countFailure, readOutgoing, type Choice, type OutgoingItem } from '../database/queue';
import type { createBatchSizes } from './batchSize';
import { adoptServerTime } from './clock';
import { isRefusal, type Http } from './http';

/** What the steps of one round share. One request is under way at a time, or a restore could pass unnoticed. */
export interface Round {
  store: LocalStore;
  http: Http;
  signal: AbortSignal;
  sizes: ReturnType<typeof createBatchSizes>;
  onProfile(profile: Profile): unknown;
  onProgress(): void;
  hasRoom(): Promise<boolean>;
  /** Items go before they are due: the user asked, or the server has just answered. */
  sendsEarly: boolean;
  /** Leads that wait for another, and are passed over until something has been delivered. */
  deferredIds: string[];
  /** When the server said what is new. Undefined if it has to be asked. */
  checkedAt?: number;
}

/** Makes one request and stores its result. False if there was nothing to do. */
export type Step = (round: Round) => Promise<boolean>;

/** Commits what a reply brought together with its checkpoint and the server's time. */
export function keepReply(
  round: Round,
  { checkpoint, serverTime }: SyncReply,
  apply: (db: SqlWriter) => Promise<void>,
  origin: ChangeOrigin | null = 'sync',
): Promise<void> {
  const { store } = round;
  const clockOffset = serverTime - store.now();
  round.sendsEarly = true;
  return store.write(async (db) => {
    await apply(db);
    await adoptServerTime(db, store.userId, serverTime, clockOffset);
    await writeMeta(db, { checkpoint: checkpoint ?? undefined });
  }, origin);
}

export function readSendable(round: Round, db: SqlReader, kind: Choice['kind'], limit: number) {
  const dueAt = round.sendsEarly ? undefined : round.store.now();
  return readOutgoing(db, { kind, limit, dueAt, exceptIds: round.deferredIds });
}

/** A failure costs an attempt of the items that were tried, unless the sign-in or the server's disk is at fault. */
export async function chargeFailure(
  { store, signal }: Round,
  items: OutgoingItem[],
  error: unknown,
): Promise<never> {
  if (!signal.aborted && !isRefusal(error, 401, 409, 507))
    await store.write((db) => countFailure(db, items, (error as Error).message, store.now()), 'sync');
  throw error;
}
