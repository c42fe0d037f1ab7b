import { setImmediate } from 'node:timers/promises';
import type { ServerContext } from '../context';
import { retryDelay } from '../retries/schedule';
import { writeLeads } from '../leads/leadWrite';
import { asCrmError, CrmError, BATCH_SIZES, type CrmPeople } from './adapter';
import { claimPushes, type ClaimedPush } from './claimPushes';
import { noteHealth, toConnection } from './connections';
import { pushBatch } from './pushBatch';
import { unsealCredentials } from './sealedCredentials';
import { settlePushes, type PushOutcome } from './settlePushes';
import type { CrmConnectionRow } from './tables';

/** For a whole batch. Marketo may take 90 seconds. */
const PUSH_TIMEOUT_MS = 120_000;
/** How long a server that died keeps its connections from the others. */
const HOLD_MS = 5 * 60_000;
const FAILED_AT_ONCE = 200;

/**
 * Pushes queued leads. A connection is held by one server at a time, since overlapping pushes of one
 * person would create two records.
 */
export class CrmPusher {
  /** By connection. They keep their token and the CRM's list of fields between batches. */
  private readonly opened = new Map<string, { settings: string; people: CrmPeople }>();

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
      const batch = await this.claim(connection, BATCH_SIZES[connection.kind]);
      pauseMs = batch?.length ? await this.push(connection, batch) : 0;
      return batch !== undefined;
    } finally {
      await hold
        .set({ busyUntil: pauseMs && now() + pauseMs })
        .where('busyUntil', '=', connection.busyUntil)
        .execute();
    }
  }

  private claim(connection: CrmConnectionRow, limit: number) {
    return writeLeads(this.context, connection.orgId, (write) => claimPushes(write, connection, limit));
  }

  private settle(connection: CrmConnectionRow, outcomes: PushOutcome[]) {
    return writeLeads(this.context, connection.orgId, (write) => settlePushes(write, connection, outcomes));
  }

  /** Returns how long the CRM should now be left alone. */
  private async push(connection: CrmConnectionRow, batch: ClaimedPush[]): Promise<number> {
    const result = await this.call(connection, batch).catch(asCrmError);
    const outcomes = result instanceof CrmError ? batch.map(({ push }) => ({ push, error: result })) : result;
    await this.settle(connection, outcomes);
    const errors = outcomes.flatMap(({ error }) => error ?? []);
    const broken = errors.find((error) => error.failure === 'connection');
    // The CRM's fields may have changed.
    if (broken || (result instanceof CrmError && result.failure === 'refused'))
      this.opened.delete(connection.id);
    if (broken) await this.failTheRest(connection, broken);
    else if (errors.length < outcomes.length) await noteHealth(this.context.db, connection);
    const temporary = errors.find((error) => error.failure === 'temporary');
    return temporary ? Math.max(retryDelay(1), temporary.waitMs) : 0;
  }

  /** Signing in again for each batch could lock the CRM's user out. */
  private async failTheRest(connection: CrmConnectionRow, error: CrmError): Promise<void> {
    while ((await noteHealth(this.context.db, connection, error.message)) && !this.stopping.aborted) {
      const batch = await this.claim(connection, FAILED_AT_ONCE);
      if (!batch) return;
      await this.settle(
        connection,
        batch.map(({ push }) => ({ push, error })),
      );
      await setImmediate();
    }
  }

  private async call(connection: CrmConnectionRow, batch: ClaimedPush[]): Promise<PushOutcome[]> {
    const limit = new AbortController();
    const abort = () => limit.abort();
    const timer = setTimeout(abort, PUSH_TIMEOUT_MS);
    this.stopping.addEventListener('abort', abort);
    try {
      const people = await this.open(connection, limit.signal);
      return await pushBatch(this.context.db, connection, people, batch, limit.signal);
    } finally {
      clearTimeout(timer);
      this.stopping.removeEventListener('abort', abort);
    }
  }

  private async open(connection: CrmConnectionRow, signal: AbortSignal): Promise<CrmPeople> {
    const settings = `${connection.credentials} ${connection.fieldMap}`;
    const kept = this.opened.get(connection.id);
    if (kept?.settings === settings) return kept.people;
    this.opened.delete(connection.id);
    const adapter = this.context.openCrm(unsealCredentials(this.context.secretKey, connection));
    const people = await adapter.open(toConnection(connection).fieldMap, signal);
    this.opened.set(connection.id, { settings, people });
    return people;
  }
}
