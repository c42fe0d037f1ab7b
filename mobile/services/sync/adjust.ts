import { SYNC_CONFLICTS, wrongClockSchema } from '@lead-capture/core';
import { readEvents, type LocalStore } from '../database';
import { restartDownloads } from '../database/downloads';
import { readMeta, writeMeta } from '../database/meta';
import { enqueueResends } from '../database/queue';
import { adoptServerTime } from './clock';
import { isRefusal } from './http';

/**
 * The server has lost its latest commits. The device offers it everything that it holds, after the
 * user's own changes; the server keeps what it lacks. Then every event is pulled again.
 */
function offerEverything(store: LocalStore): Promise<void> {
  const { writer, count } = store.nextChange();
  return store.write(async (db) => {
    const { checkpoint: lostCheckpoint } = await readMeta(db);
    await writeMeta(db, {
      lostCheckpoint,
      checkpoint: undefined,
      cursor: undefined,
      accessDigest: undefined,
    });
    await restartDownloads(
      db,
      (await readEvents(db)).map((event) => event.id),
    );
    await enqueueResends(db, `${writer}.${count}.`);
  }, 'sync');
}

/** Does what the server asked for in refusing a whole request. False if it asked for nothing. */
export async function adjustTo(error: unknown, store: LocalStore): Promise<boolean> {
  if (!isRefusal(error, 409)) return false;
  if (error.code === SYNC_CONFLICTS.restored) {
    await offerEverything(store);
    return true;
  }
  const serverTime = wrongClockSchema.safeParse(error.data).data?.serverTime;
  if (serverTime === undefined) return false;
  const clockOffset = serverTime - store.now();
  await store.write((db) => adoptServerTime(db, store.userId, serverTime, clockOffset), 'sync');
  return true;
}
