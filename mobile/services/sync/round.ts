import type { SyncReply } from '@lead-capture/core';
import type { LocalStore, SqlWriter } from '../database';
import { writeMeta, type Meta } from '../database/meta';
import { adoptServerTime } from './clock';
import type { Http } from './http';

/** Shrinks after a failure and grows again, so that a poor network still gets something through. */
export class BatchSize {
  value: number;

  constructor(private readonly largest: number) {
    this.value = largest;
  }

  async adaptTo<Reply>(request: Promise<Reply>): Promise<Reply> {
    try {
      const reply = await request;
      this.value = Math.min(this.largest, this.value * 2);
      return reply;
    } catch (error) {
      this.value = Math.max(10, Math.floor(this.value / 4));
      throw error;
    }
  }
}

/** What the steps of one round share. Only one request that carries the checkpoint is under way at a time. */
export interface Round {
  store: LocalStore;
  http: Http;
  pushSize: BatchSize;
  pullSize: BatchSize;
  /** `checkpoint` here may be ahead of the stored one. */
  meta: Meta;
}

/** Takes note of a reply at once. The result stores that note, in the transaction that applies the reply. */
export function noteReply(round: Round, { checkpoint, serverTime }: SyncReply) {
  const clockOffset = serverTime - round.store.now();
  round.meta = { ...round.meta, checkpoint: checkpoint ?? undefined, clockOffset };
  return async (db: SqlWriter) => {
    await adoptServerTime(db, round.store.userId, serverTime, clockOffset);
    await writeMeta(db, { checkpoint: checkpoint ?? undefined });
  };
}

/** For a request sent ahead of need: if it fails meanwhile, that shows only when it is awaited. */
export function ahead<Result>(work: Promise<Result>): Promise<Result> {
  work.catch(() => {});
  return work;
}
