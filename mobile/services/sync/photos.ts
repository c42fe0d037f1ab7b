import { cardImageCheckReplySchema, cardImageSchema, SYNC_LIMITS } from '@lead-capture/core';
import { JSON_LIST, readCardImage, type LocalStore } from '../database';
import { removeOrphans } from '../database/cardImages';
import { call, exchange, RequestFailure, type Http } from './http';
import { countFailure, isSendable, markRefused } from './retry';
import { noteReply, type Round } from './round';

/** A condition on `queue`: a photo goes only after its lead. */
export const FOLLOWS_ITS_LEAD = `NOT EXISTS (SELECT 1 FROM leads
  CROSS JOIN queue AS item ON item.entity = 'lead' AND item.entityId = leads.id WHERE cardImageId = queue.entityId)`;

export async function readSendablePhotoIds(store: LocalStore, force: boolean, afterId = '', limit = -1) {
  const rows = await store.all<{ entityId: string }>(
    `SELECT entityId FROM queue WHERE entity = 'cardImage' AND entityId > ?
       AND ${isSendable(store.now(), force)} AND ${FOLLOWS_ITS_LEAD} ORDER BY entityId LIMIT ?`,
    [afterId, limit],
  );
  return rows.map((row) => row.entityId);
}

/** Only the server's word that it has a photo, or no use for it, clears it. Returns the ids that it lacks. */
async function clearStored(round: Round, ids: string[]): Promise<string[]> {
  const body = JSON.stringify({ checkpoint: round.meta.checkpoint, ids });
  const request = { method: 'POST', path: '/sync/card-images', body } as const;
  const reply = await call(round.http, request, cardImageCheckReplySchema);
  const storeNote = noteReply(round, reply);
  await round.store.write(async (db) => {
    await storeNote(db);
    await db.run(`DELETE FROM queue WHERE entity = 'cardImage' AND entityId IN ${JSON_LIST}`, [
      JSON.stringify(ids.filter((id) => !reply.wantedIds.includes(id))),
    ]);
    await removeOrphans(db);
  }, 'sync');
  return reply.wantedIds;
}

async function upload({ store, http }: Round, id: string): Promise<void> {
  const jpeg = await readCardImage(store, id);
  if (jpeg === null) return;
  try {
    await exchange(http, { method: 'PUT', path: `/card-images/${id}`, body: JSON.stringify({ jpeg }) });
  } catch (error) {
    if (!(error instanceof RequestFailure) || !error.isRefusal(400, 404, 413)) throw error;
    const item = { entity: 'cardImage', entityId: id, change: id } as const;
    await store.write((db) => markRefused(db, item, error.message), 'sync');
  }
}

/** `meanwhile` sends any lead that is saved while a photo is on its way. */
export async function uploadPhotos(
  round: Round,
  force: boolean,
  meanwhile: (upload: Promise<void>) => Promise<void>,
): Promise<void> {
  const { store } = round;
  const readIds = (afterId?: string) =>
    readSendablePhotoIds(store, force, afterId, SYNC_LIMITS.checkedImages);
  for (let ids = await readIds(); ids.length > 0; ids = await readIds(ids[ids.length - 1])) {
    const lacking = await clearStored(round, ids);
    if (lacking.length === 0) continue;
    for (const id of lacking) await meanwhile(upload(round, id));
    const lost = await clearStored(round, lacking);
    const reason = 'The photo did not reach the server.';
    if (lost.length > 0)
      await store.write((db) => countFailure(db, store.now(), 'cardImage', reason, lost), 'sync');
  }
}

/** The JPEG in base64, from the device or else from the server. Null if it has not been uploaded yet. */
export async function loadCardImage(store: LocalStore, http: Http, id: string): Promise<string | null> {
  const kept = await readCardImage(store, id);
  if (kept !== null) return kept;
  try {
    const { jpeg } = await call(http, { method: 'GET', path: `/card-images/${id}` }, cardImageSchema);
    const keep = `INSERT OR IGNORE INTO cardImages SELECT cardImageId, 1, ? FROM leads WHERE cardImageId = ?`;
    await store.write((db) => db.run(keep, [jpeg, id]), null);
    return jpeg;
  } catch (error) {
    if (error instanceof RequestFailure && error.isRefusal(404)) return null;
    throw error;
  }
}
