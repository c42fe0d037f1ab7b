import type { LocalStore } from '../localStore';
import { JSON_LIST, type SqlReader, type SqlWriter } from '../sql';

export type QueueEntity = 'lead' | 'cardImage';

/**
 * An open form holds its draft back: as `new` if it has never been free to go, otherwise as `held`.
 * `failed` has used up its attempts, and `refused` was turned down by the server.
 */
export type QueueState = 'new' | 'held' | 'waiting' | 'failed' | 'refused';

interface QueuedChange {
  entity: QueueEntity;
  entityId: string;
  /** Only an acknowledgement that repeats it clears the item. */
  change: string;
  state: QueueState;
  questionsRevision?: number | null;
  /** The change cannot have been made before this time on the server's clock. */
  notBefore?: number;
}

const ITEM_OF_LEAD = `FROM queue WHERE entity = 'lead' AND entityId = leads.id`;

/** A condition on `leads`: the lead has a change that the server has not acknowledged. */
export const IS_WAITING = `EXISTS (SELECT 1 ${ITEM_OF_LEAD})`;

/** A column for `leads`: why it is no longer being sent, empty while it is, and null once it has been. */
export const REFUSAL = `(SELECT iif(state IN ('failed', 'refused'), reason, '') ${ITEM_OF_LEAD})`;

/** Stands for `leads` in a query of only those that are waiting. */
export const WAITING_LEADS = `queue AS item CROSS JOIN leads ON item.entity = 'lead' AND leads.id = item.entityId`;

export const WAITING_PHOTO_IDS = `SELECT entityId FROM queue WHERE entity = 'cardImage'`;

/** One item stands for all the unsent changes to its lead or photo. */
export function enqueue(db: SqlWriter, item: QueuedChange): Promise<void> {
  const { entity, entityId, change, state, questionsRevision = null, notBefore = 0 } = item;
  return db.run(
    `INSERT INTO queue (entity, entityId, change, state, questionsRevision, notBefore, saveNumber)
     VALUES (?, ?, ?, ?, ?, ?, (SELECT coalesce(max(saveNumber), 0) + 1 FROM queue WHERE entity = ? AND resend = 0))
     ON CONFLICT DO UPDATE SET change = excluded.change, state = excluded.state, saveNumber = excluded.saveNumber,
       questionsRevision = coalesce(excluded.questionsRevision, questionsRevision), resend = 0,
       notBefore = iif(resend, excluded.notBefore, notBefore), attempts = 0, nextTryAt = 0, reason = ''`,
    [entity, entityId, change, state, questionsRevision, notBefore, entity],
  );
}

export function dequeue(db: SqlWriter, entity: QueueEntity, ids: string[]): Promise<void> {
  return db.run(`DELETE FROM queue WHERE entity = ? AND entityId IN ${JSON_LIST}`, [
    entity,
    JSON.stringify(ids),
  ]);
}

/** Queues every lead and photo on the device, to offer them to a restored server. */
export async function enqueueResends(db: SqlWriter, changePrefix: string): Promise<void> {
  // The server may since have given the same revisions to other questions.
  await db.run('UPDATE queue SET questionsRevision = NULL');
  await db.run(
    `INSERT OR IGNORE INTO queue (entity, entityId, change, state, resend, sentLength)
     SELECT 'lead', id, ? || rowid, 'waiting', 1, NULL FROM leads
     UNION ALL SELECT 'cardImage', id, id, 'waiting', 1, NULL FROM cardImages WHERE attached = 1`,
    [changePrefix],
  );
}

/** For each lead with an unsent change of the user's, the earliest time at which that can have been made. */
export async function readChangeTimes(db: SqlReader): Promise<Map<string, number>> {
  const rows = await db.all<{ entityId: string; notBefore: number }>(
    `SELECT entityId, notBefore FROM queue WHERE entity = 'lead' AND resend = 0`,
  );
  return new Map(rows.map((row) => [row.entityId, row.notBefore]));
}

export async function readColleaguesResendIds(db: SqlReader, userId: string): Promise<string[]> {
  const rows = await db.all<{ id: string }>(
    `SELECT id FROM ${WAITING_LEADS} WHERE resend = 1 AND capturedBy != ?`,
    [userId],
  );
  return rows.map((row) => row.id);
}

export async function readQueueState(db: SqlReader, leadId: string): Promise<QueueState | undefined> {
  const [row] = await db.all<{ state: QueueState }>(
    `SELECT state FROM queue WHERE entity = 'lead' AND entityId = ?`,
    [leadId],
  );
  return row?.state;
}

export const neverLeftDevice = async (db: SqlReader, leadId: string) =>
  (await readQueueState(db, leadId)) === 'new';

export const isHeldByForm = async (db: SqlReader, leadId: string) =>
  ['new', 'held'].includes((await readQueueState(db, leadId)) ?? '');

const RELEASE = `UPDATE queue SET state = 'waiting' WHERE state IN ('new', 'held')`;

/** Lets a draft that was saved with `hold` go to the server, once its form is left. */
export function releaseDraft(store: LocalStore, leadId: string): Promise<void> {
  return store.write((db) => db.run(`${RELEASE} AND entity = 'lead' AND entityId = ?`, [leadId]), 'user');
}

export const releaseAllDrafts = (db: SqlWriter) => db.run(RELEASE);
