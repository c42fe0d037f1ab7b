import type { Profile, TradeEvent } from '@lead-capture/core';
import { restartDownloads } from './downloads';
import type { LocalStore } from './localStore';
import { writeMeta } from './meta';
import { JSON_LIST, type SqlReader, type SqlWriter } from './sql';

const parse = ({ data }: { data: string }) => JSON.parse(data) as TradeEvent;

/** The events that the user may see, latest first. */
export async function readEvents(db: SqlReader): Promise<TradeEvent[]> {
  const rows = await db.all<{ data: string }>(
    `SELECT data FROM events WHERE assigned = 1 ORDER BY data ->> 'startDate' DESC, data ->> 'name', id`,
  );
  return rows.map(parse);
}

/** Also finds an event that the user was taken off, whose unsent leads may still need correcting. */
export async function readEvent(db: SqlReader, id: string): Promise<TradeEvent | null> {
  const [row] = await db.all<{ data: string }>('SELECT data FROM events WHERE id = ?', [id]);
  return row ? parse(row) : null;
}

export function putEvents(db: SqlWriter, events: TradeEvent[]): Promise<void> {
  return db.run(
    `INSERT INTO events (id, assigned, data) SELECT value ->> 'id', 1, value FROM json_each(?) WHERE true
     ON CONFLICT DO UPDATE SET assigned = 1, data = excluded.data`,
    [JSON.stringify(events)],
  );
}

/** Takes the user off every other event. Should one come back, its leads come again from the start. */
export async function keepAssigned(db: SqlWriter, eventIds: string[]): Promise<void> {
  const gone = await db.all<{ id: string }>(
    `UPDATE events SET assigned = 0 WHERE assigned = 1 AND id NOT IN ${JSON_LIST} RETURNING id`,
    [JSON.stringify(eventIds)],
  );
  await restartDownloads(
    db,
    gone.map((row) => row.id),
  );
}

/** The made-up digest outdates any profile and events that are on their way, and has the server send new ones. */
function changeAheadOfSync(store: LocalStore, change: (db: SqlWriter) => Promise<void>): Promise<void> {
  return store.write(async (db) => {
    await change(db);
    await writeMeta(db, { accessDigest: store.newId() });
  });
}

/** Shows an event that the server has just returned, without waiting for the next sync. */
export const keepEvent = (store: LocalStore, event: TradeEvent) =>
  changeAheadOfSync(store, (db) => putEvents(db, [event]));

/** Drops a draft event that the server has just deleted. */
export const forgetEvent = (store: LocalStore, id: string) =>
  changeAheadOfSync(store, (db) => db.run('DELETE FROM events WHERE id = ?', [id]));

/** Keeps a profile that the server has just returned from being replaced by an older one. */
export const noteProfile = (store: LocalStore, profile: Profile) =>
  changeAheadOfSync(store, (db) => writeMeta(db, { profile }));
