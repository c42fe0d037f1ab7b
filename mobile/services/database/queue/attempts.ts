import type { LocalStore } from '../localStore';
import { JSON_LIST, type SqlReader, type SqlWriter } from '../sql';
import { WAITING_LEADS, type QueueEntity } from './items';

export const MAX_ATTEMPTS = 20;

const FIRST_DELAYS = [5_000, 30_000, 120_000];
const LONGEST_DELAY = 600_000;

/** How long an item has yet to wait. A longer wait than any delay means that the clock was set back. */
export const waitLeft = (now: number) =>
  `iif(nextTryAt BETWEEN ${now} AND ${now + LONGEST_DELAY}, nextTryAt - ${now}, 0)`;

/** The server takes a photo only once it has the lead that names it. */
export const FOLLOWS_ITS_LEAD = `NOT EXISTS (SELECT 1 FROM ${WAITING_LEADS} WHERE instr(leads.data, queue.entityId))`;

const KINDS = {
  changes: `entity = 'lead' AND resend = 0`,
  resends: `entity = 'lead' AND resend = 1`,
  photos: `entity = 'cardImage' AND ${FOLLOWS_ITS_LEAD}`,
};

export interface OutgoingItem {
  entity: QueueEntity;
  entityId: string;
  change: string;
  questionsRevision: number | null;
  /** How much of a photo the server has. Null if it must be asked first. */
  sentLength: number | null;
}

export interface Choice {
  kind: keyof typeof KINDS;
  limit: number;
  /** Without it, items go before they are due. */
  dueAt?: number;
  exceptIds: string[];
}

/** The latest save comes first. */
export function readOutgoing(
  db: SqlReader,
  { kind, limit, dueAt, exceptIds }: Choice,
): Promise<OutgoingItem[]> {
  return db.all(
    `SELECT entity, entityId, change, questionsRevision, sentLength FROM queue INDEXED BY queueInOrder
     WHERE state = 'waiting' AND ${dueAt === undefined ? 0 : waitLeft(dueAt)} = 0
       AND entityId NOT IN ${JSON_LIST} AND ${KINDS[kind]}
     ORDER BY resend, saveNumber DESC, entityId LIMIT ?`,
    [JSON.stringify(exceptIds), limit],
  );
}

// What comes back about an item holds only while the user has not changed it again.
const AS_SENT =
  '(entity, entityId, change) IN (SELECT value ->> 0, value ->> 1, value ->> 2 FROM json_each(?))';
const listed = (items: OutgoingItem[]) =>
  JSON.stringify(items.map(({ entity, entityId, change }) => [entity, entityId, change]));

const START_AFRESH = `UPDATE queue SET state = 'waiting', attempts = 0, nextTryAt = 0, reason = ''`;

/** Something got through, so the earlier failures were the link's. */
const resetAttempts = (db: SqlWriter) => db.run(`${START_AFRESH} WHERE attempts > 0 AND state = 'waiting'`);

export async function markDelivered(db: SqlWriter, items: OutgoingItem[]): Promise<void> {
  if (items.length === 0) return;
  await db.run(`DELETE FROM queue WHERE ${AS_SENT}`, [listed(items)]);
  await resetAttempts(db);
}

export async function markPartlySent(db: SqlWriter, photo: OutgoingItem, sentLength: number): Promise<void> {
  await db.run(`UPDATE queue SET sentLength = ? WHERE ${AS_SENT}`, [sentLength, listed([photo])]);
  await resetAttempts(db);
}

export function markRefused(db: SqlWriter, item: OutgoingItem, reason: string): Promise<void> {
  return db.run(`UPDATE queue SET state = 'refused', reason = ? WHERE ${AS_SENT}`, [reason, listed([item])]);
}

/** Only items that were due use an attempt, so that trying early cannot wear them out. */
export function countFailure(
  db: SqlWriter,
  items: OutgoingItem[],
  reason: string,
  now: number,
): Promise<void> {
  return db.run(
    `UPDATE queue SET reason = ?, attempts = attempts + 1, state = iif(attempts + 1 < ${MAX_ATTEMPTS}, state, 'failed'),
       nextTryAt = ${now} + coalesce('${JSON.stringify(FIRST_DELAYS)}' ->> attempts, ${LONGEST_DELAY})
     WHERE ${AS_SENT} AND state = 'waiting' AND ${waitLeft(now)} = 0`,
    [reason, listed(items)],
  );
}

/** Milliseconds until the next item that is not due yet will be. */
export async function readNextWait(db: SqlReader, now: number): Promise<number> {
  const [row] = await db.all<{ wait: number | null }>(
    `SELECT min(nullif(${waitLeft(now)}, 0)) AS wait FROM queue WHERE attempts > 0 AND state = 'waiting'`,
  );
  return row?.wait ?? Infinity;
}

export const retryRefused = (db: SqlWriter) => db.run(`${START_AFRESH} WHERE state = 'refused'`);

/** Gives one failed or refused item, or all of them, a new set of attempts. */
export function retryItems(
  store: LocalStore,
  item?: { entity: QueueEntity; entityId: string },
): Promise<void> {
  const stopped = `${START_AFRESH} WHERE state IN ('failed', 'refused')`;
  return store.write(
    (db) =>
      item
        ? db.run(`${stopped} AND entity = ? AND entityId = ?`, [item.entity, item.entityId])
        : db.run(stopped),
    'user',
  );
}
