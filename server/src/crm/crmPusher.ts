import { setImmediate } from 'node:timers/promises';
import type { ServerContext } from '../context';
import { retryDelay } from '../retries/schedule';
import { writeLeads } from '../leads/leadWrite';
import { asCrmError, CrmError, type CrmAdapter, type CrmResult } from './adapter';
import { claimPushes, type ClaimedPush } from './claimPushes';
import { noteHealth } from './connections';
import { unsealCredentials } from './sealedCredentials';
import { settlePushes } from './settlePushes';
import type { CrmConnectionRow } from './tables';

/** For a whole batch. Marketo may take 90 seconds. */
const PUSH_TIMEOUT_MS = 120_000;
/** How long a server that died keeps its connections from the others. */
export const HOLD_MS = 5 * 60_000;

/**
 * Pushes queued leads. A connection is held by one server at a time, since overlapping pushes of one
 * person would create two records.
 */
export class CrmPusher {
  /** By connection. An adapter keeps its token between batches. */
  private readonly adapters = new Map<string, { sealed: string | null; adapter: CrmAdapter }>();

  /** `stopping` cuts a call short. That is safe, as a push can be repeated. */
  constructor(
    private readonly context: ServerContext,
    private readonly stopping = new AbortController().signal,
  ) {}

  async findDueConnections(): Promise<string[]> {
    const { db } = this.context;
    const now = this.context.now();
    const rows = await db
      .selectFrom('crmConnections')
      .select('id')
      .where('busyUntil', '<=', now)
      .where(({ exists, selectFrom }) =>
        exists(
          selectFrom('crmPushes')
            .select('leadId')
            .whereRef('connectionId', '=', 'crmConnections.id')
            .where('state', '=', 'queued')
            .where('dueAt', '<=', now),
        ),
      )
      .execute();
    return rows.map((row) => row.id);
  }

  /** Deals with the connection's next batch, and tells whether there was one. */
  async pushNext(connectionId: string): Promise<boolean> {
    const { db, now } = this.context;
    const hold = db.updateTable('crmConnections').where('id', '=', connectionId);
    const connection = await hold
      .set({ busyUntil: now() + HOLD_MS })
      .where('busyUntil', '<=', now())
      .returningAll()
      .executeTakeFirst();
    if (!connection) return false;

    let pauseMs = retryDelay(1);
    try {
      const batch = await this.claim(connection);
      pauseMs = batch?.length ? await this.pushBatch(connection, batch) : 0;
      return batch !== undefined;
    } finally {
      await hold
        .set({ busyUntil: pauseMs && now() + pauseMs })
        .where('busyUntil', '=', connection.busyUntil)
        .execute();
    }
  }

  private claim(connection: CrmConnectionRow) {
    return writeLeads(this.context, connection.orgId, (write) => claimPushes(write, connection));
  }

  private settle(connection: CrmConnectionRow, batch: ClaimedPush[], outcome: CrmResult[] | CrmError) {
    const results = batch.flatMap(({ push }, index) => {
      const result = outcome instanceof CrmError ? outcome : outcome[index];
      return result === undefined ? [] : { push, result };
    });
    return writeLeads(this.context, connection.orgId, (write) => settlePushes(write, connection, results));
  }

  /** Returns how long the CRM should now be left alone. */
  private async pushBatch(connection: CrmConnectionRow, batch: ClaimedPush[]): Promise<number> {
    const outcome = await this.call(connection, batch).catch(asCrmError);
    await this.settle(connection, batch, outcome);
    const results = [outcome].flat();
    const errors = results.filter((result) => result instanceof CrmError);
    const broken = errors.find((error) => error.failure === 'connection');
    if (broken) await this.failTheRest(connection, broken);
    else if (errors.length < results.length) await noteHealth(this.context.db, connection);
    const temporary = errors.find((error) => error.failure === 'temporary');
    return temporary ? Math.max(retryDelay(1), temporary.waitMs) : 0;
  }

  /** Signing in again for each batch could lock the CRM's user out. */
  private async failTheRest(connection: CrmConnectionRow, error: CrmError): Promise<void> {
    while ((await noteHealth(this.context.db, connection, error.message)) && !this.stopping.aborted) {
      const batch = await this.claim(connection);
      if (!batch) return;
      await this.settle(connection, batch, error);
      await setImmediate();
    }
  }

  private async call(connection: CrmConnectionRow, batch: ClaimedPush[]): Promise<CrmResult[]> {
    const records = batch.map(({ record }) => record);
    const limit = new AbortController();
    const abort = () => limit.abort();
    const timer = setTimeout(abort, PUSH_TIMEOUT_MS);
    this.stopping.addEventListener('abort', abort);
    try {
      return await this.adapterFor(connection).push(records, limit.signal);
    } finally {
      clearTimeout(timer);
      this.stopping.removeEventListener('abort', abort);
    }
  }

  private adapterFor(connection: CrmConnectionRow): CrmAdapter {
    const kept = this.adapters.get(connection.id);
    if (kept?.sealed === connection.credentials) return kept.adapter;
    this.adapters.delete(connection.id);
    const adapter = this.context.openCrm(unsealCredentials(this.context.secretKey, connection));
    this.adapters.set(connection.id, { sealed: connection.credentials, adapter });
    return adapter;
  }
}
