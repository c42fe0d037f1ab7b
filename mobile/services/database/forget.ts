import { removeOrphans } from './cardImages';
import { restartDownloads } from './downloads';
import { keepAssigned } from './events';
import type { LocalStore } from './localStore';
import { readMeta, writeMeta } from './meta';
import { dequeue, IS_WAITING, readQueueState, WAITING_PHOTO_IDS } from './queue';
import { JSON_LIST, type SqlValue, type SqlWriter } from './sql';

/** The cursors have passed these leads, so their events start again, and bring back any that the user may see. */
async function removeLeads(db: SqlWriter, condition: string, params: SqlValue[] = []): Promise<void> {
  const rows = await db.all<{ eventId: string }>(
    `DELETE FROM leads WHERE ${condition} RETURNING eventId`,
    params,
  );
  if (rows.length > 0) await restartDownloads(db, [...new Set(rows.map((row) => row.eventId))]);
}

/** Drops the device's copies, unsent changes included, in favour of the server's. */
export async function forgetLeads(db: SqlWriter, ids: string[]): Promise<void> {
  await removeLeads(db, `id IN ${JSON_LIST}`, [JSON.stringify(ids)]);
  await dequeue(db, 'lead', ids);
}

/** Gives up a refused change. A lead that the server never had is then gone for good. */
export function discardChange(store: LocalStore, leadId: string): Promise<void> {
  return store.write(async (db) => {
    if ((await readQueueState(db, leadId)) === 'refused') await forgetLeads(db, [leadId]);
  }, 'user');
}

const ALL_SENT = `NOT ${IS_WAITING} AND coalesce(cardImageId, '') NOT IN (${WAITING_PHOTO_IDS})
  AND id NOT IN (SELECT leadId FROM leadEdits)`;

const OF_LOST_EVENT = 'eventId IN (SELECT id FROM events WHERE assigned = 0)';

/** Removes what the user may no longer see, once it has been sent. */
export async function forgetStrays(db: SqlWriter, userId: string): Promise<void> {
  await removeLeads(db, `${OF_LOST_EVENT} AND ${ALL_SENT}`);
  await db.run(`DELETE FROM unreadableLeads WHERE ${OF_LOST_EVENT}`);
  const { role } = await readMeta(db);
  if (role !== 'admin') await removeLeads(db, `draft = 1 AND capturedBy != ? AND ${ALL_SENT}`, [userId]);
  await removeOrphans(db);
}

/** For a sign-out: treats the user as taken off every event. */
export async function keepOnlyUnsent(db: SqlWriter, userId: string): Promise<void> {
  await keepAssigned(db, []);
  await db.run('DELETE FROM attendeeLists');
  await writeMeta(db, {
    cursor: undefined,
    profile: undefined,
    accessDigest: undefined,
    lastSyncedAt: undefined,
  });
  await forgetStrays(db, userId);
}
