import type { LocalStore } from './localStore';
import { dequeue, enqueue, WAITING_PHOTO_IDS } from './queue';
import { JSON_LIST, type SqlReader, type SqlWriter } from './sql';

/** Keeps a photo for a lead that is about to be saved with the returned id as its `cardImageId`. */
export async function keepCardImage(store: LocalStore, base64Jpeg: string): Promise<string> {
  const id = store.newId();
  await store.write((db) => db.run('INSERT INTO cardImages VALUES (?, 0, ?)', [id, base64Jpeg]), null);
  return id;
}

/** The JPEG in base64, if this device has it. */
export async function readCardImage(db: SqlReader, id: string): Promise<string | null> {
  const [row] = await db.all<{ jpeg: string }>('SELECT jpeg FROM cardImages WHERE id = ?', [id]);
  return row?.jpeg ?? null;
}

/** Keeps a photo that came from the server, unless its lead has gone meanwhile. */
export function keepFetchedCardImage(store: LocalStore, id: string, base64Jpeg: string): Promise<void> {
  return store.write(async (db) => {
    await db.run('INSERT OR IGNORE INTO cardImages VALUES (?, 1, ?)', [id, base64Jpeg]);
    await removeOrphans(db);
  }, null);
}

/** Queues a photo the first time that a lead is saved with it. */
export async function attachCardImage(db: SqlWriter, id: string): Promise<void> {
  const attached = await db.all(
    'UPDATE cardImages SET attached = 1 WHERE id = ? AND attached = 0 RETURNING 1',
    [id],
  );
  if (attached.length > 0)
    await enqueue(db, { entity: 'cardImage', entityId: id, change: id, state: 'waiting' });
}

const IS_UNUSED = 'NOT EXISTS (SELECT 1 FROM leads WHERE cardImageId = cardImages.id)';

/** Removes photos, sent or not, that their leads have given up. */
export async function removeCardImages(db: SqlWriter, ids: (string | null)[]): Promise<void> {
  const removed = await db.all<{ id: string }>(
    `DELETE FROM cardImages WHERE id IN ${JSON_LIST} AND ${IS_UNUSED} RETURNING id`,
    [JSON.stringify(ids)],
  );
  await dequeue(
    db,
    'cardImage',
    removed.map((row) => row.id),
  );
}

/** Removes photos that no lead shows. An unsent one stays: a merge may have moved it, or left it in a timeline. */
export async function removeOrphans(db: SqlWriter): Promise<void> {
  // The inner query reads only indexes, never the photos.
  await db.run(
    `DELETE FROM cardImages WHERE attached = 1 AND id IN (
       SELECT id FROM cardImages WHERE ${IS_UNUSED}
       EXCEPT ${WAITING_PHOTO_IDS})`,
  );
  await db.run(
    'DELETE FROM cardSides WHERE NOT EXISTS (SELECT 1 FROM leads WHERE leads.id = leadId AND draft = 1)',
  );
}
