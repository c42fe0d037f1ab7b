import { attendeeKey, type Attendee, type AttendeePage } from '@lead-capture/core';
import { JSON_LIST, type SqlReader, type SqlWriter } from '../database';

/** One upload of an event's list. A device uses the last that it has whole. */
export interface ListVersion {
  eventId: string;
  version: number;
}

export interface StoredList extends ListVersion {
  pagesLoaded: number;
  complete: 0 | 1;
}

export const readStoredLists = (db: SqlReader) =>
  db.all<StoredList>(
    'SELECT eventId, version, CAST(after AS INTEGER) AS pagesLoaded, complete FROM attendeeLists',
  );

/** Takes the groups of keys from the surest on. A group that points to two people settles on neither. */
export async function findAttendee(
  db: SqlReader,
  eventId: string,
  keyGroups: string[][],
): Promise<Attendee | null> {
  if (keyGroups.length === 0) return null;
  const rows = await db.all<{ key: string; details: string }>(
    `SELECT key, details FROM attendees
     WHERE eventId = ? AND version = (SELECT version FROM attendeeLists WHERE eventId = ? AND complete = 1)
       AND key IN ${JSON_LIST}`,
    [eventId, eventId, JSON.stringify(keyGroups.flat())],
  );
  const [only, another] =
    keyGroups.map((keys) => rows.filter(({ key }) => keys.includes(key))).find((found) => found.length > 0) ??
    [];
  return only && !another ? (JSON.parse(only.details) as Attendee) : null;
}

export async function removeList(db: SqlWriter, { eventId, version }: ListVersion): Promise<void> {
  await db.run('DELETE FROM attendees WHERE eventId = ? AND version = ?', [eventId, version]);
  await db.run('DELETE FROM attendeeLists WHERE eventId = ? AND version = ?', [eventId, version]);
}

/** The last page puts the new list in the old one's place, in the same transaction. */
export async function addPage(
  db: SqlWriter,
  list: ListVersion,
  page: number,
  { attendees, isLast }: AttendeePage,
) {
  const { eventId, version } = list;
  await db.run('REPLACE INTO attendees SELECT ?, ?, value ->> 0, value ->> 1 FROM json_each(?)', [
    eventId,
    version,
    JSON.stringify(attendees.map((attendee) => [attendeeKey(attendee.badgeId), attendee])),
  ]);
  await db.run('REPLACE INTO attendeeLists VALUES (?, ?, ?, ?)', [
    eventId,
    version,
    page + 1,
    Number(isLast),
  ]);
  if (!isLast) return;
  for (const stored of await readStoredLists(db)) {
    if (stored.eventId === eventId && stored.version !== version) await removeList(db, stored);
  }
}

export async function countAttendees(db: SqlReader, { eventId, version }: ListVersion): Promise<number> {
  const [row] = await db.all<{ count: number }>(
    'SELECT count(*) AS count FROM attendees WHERE eventId = ? AND version = ?',
    [eventId, version],
  );
  return row?.count ?? 0;
}
