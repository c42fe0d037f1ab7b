import { LEAD_COLUMNS, toLocalLead, type LeadRow, type LocalLead } from '../leadRows';
import type { SqlReader } from '../sql';
import { FOLLOWS_ITS_LEAD, waitLeft } from './attempts';
import { WAITING_LEADS, type QueueEntity, type QueueState } from './items';

/** `leads`, `drafts` and `photos` add up to all that the server has not acknowledged. */
export interface QueueCounts {
  leads: number;
  drafts: number;
  photos: number;
  /** How many of them wait for Retry or a correction. */
  failed: number;
  /** Of the drafts, how many an open form is holding back. */
  held: number;
  /** Of those, how many wait only for their card to be read. */
  unreadCards: number;
  /** Saved leads with typing that was never saved, and so is not in the queue. */
  edits: number;
  /** Milliseconds until a lead is due, or else a photo. Null if none will be. */
  nextTryIn: number | null;
}

export async function countQueue(db: SqlReader, now: number): Promise<QueueCounts> {
  const shortestWait = (condition: string) =>
    `(SELECT min(${waitLeft(now)}) FROM queue WHERE state = 'waiting' AND ${condition})`;
  const [counts] = await db.all<QueueCounts>(
    `SELECT items - drafts - photos AS leads, drafts, photos, failed, held,
       (SELECT count(*) FROM leadEdits) AS edits,
       (SELECT count(*) FROM cardSides CROSS JOIN queue ON entity = 'lead' AND entityId = leadId
        WHERE side = 'front' AND result IS NULL AND state IN ('new', 'held')) AS unreadCards,
       coalesce(${shortestWait(`entity = 'lead'`)}, ${shortestWait(FOLLOWS_ITS_LEAD)}) AS nextTryIn
     FROM (SELECT count(*) AS items,
       (SELECT count(*) FROM leads CROSS JOIN queue ON entity = 'lead' AND entityId = id WHERE draft = 1) AS drafts,
       count(*) FILTER (WHERE entity = 'cardImage') AS photos,
       count(*) FILTER (WHERE state IN ('failed', 'refused')) AS failed,
       count(*) FILTER (WHERE state IN ('new', 'held')) AS held
     FROM queue)`,
  );
  return counts as QueueCounts;
}

/** Anything that exists only on this device: a queued item, or typing on a saved lead. */
export async function hasUnsentWork(db: SqlReader): Promise<boolean> {
  return (await db.all('SELECT 1 FROM queue UNION ALL SELECT 1 FROM leadEdits LIMIT 1')).length > 0;
}

export interface QueueItem {
  entity: QueueEntity;
  entityId: string;
  /** For a photo, the lead that shows it. It may be a draft, deleted or merged away. */
  lead: LocalLead;
  state: QueueState;
  /** Why the last attempt failed, or the server's refusal. */
  reason: string;
  attempts: number;
  nextTryAt: number;
}

/** Those that need the user come first, and the rest in the order in which they go. */
export async function readQueueItems(db: SqlReader, limit = 200): Promise<QueueItem[]> {
  const order = `state NOT IN ('failed', 'refused'), entity DESC, resend, saveNumber DESC`;
  // A photo that gave way in a merge is named only in its lead's timeline.
  const leadOfPhoto = `coalesce((SELECT id FROM leads WHERE cardImageId = entityId),
    (SELECT id FROM leads WHERE instr(data, entityId) ORDER BY rowid DESC))`;
  const rows = await db.all<LeadRow & Omit<QueueItem, 'lead'>>(
    `SELECT entity, entityId, state, reason, attempts, nextTryAt, ${LEAD_COLUMNS}
     FROM (SELECT * FROM queue ORDER BY ${order} LIMIT ?) AS item
     CROSS JOIN leads ON id = iif(entity = 'lead', entityId, ${leadOfPhoto}) ORDER BY ${order}`,
    [limit],
  );
  return rows.map((row) => {
    const { entity, entityId, state, reason, attempts, nextTryAt } = row;
    return { entity, entityId, state, reason, attempts, nextTryAt, lead: toLocalLead(row) };
  });
}

/** The leads and drafts with changes that exist only on this device. */
export async function readUnsentLeads(store: SqlReader & { userId: string }): Promise<LocalLead[]> {
  const rows = await store.all<LeadRow>(
    `SELECT ${LEAD_COLUMNS} FROM ${WAITING_LEADS}
     WHERE counted + draft > 0 AND (resend = 0 OR capturedBy = ?) ORDER BY capturedAt`,
    [store.userId],
  );
  return rows.map(toLocalLead);
}
