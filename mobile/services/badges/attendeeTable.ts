import {
  fullName,
  keysOf,
  MAX_SHARING_A_KEY,
  nameWords,
  type Attendee,
  type AttendeePage,
} from '@lead-capture/core';
import type { SqlReader, SqlWriter } from '../database';

/** One upload of an event's list. A device uses the last that it has whole. */
interface ListVersion {
  eventId: string;
  version: number;
}

export interface StoredList extends ListVersion {
  id: number;
  /** How many of its attendees are here. */
  loaded: number;
  complete: 0 | 1;
}

const LIST_IN_USE = '(SELECT id FROM attendeeLists WHERE eventId = ? AND complete = 1)';
const MAX_NAME_TERMS = 6;

const parse = ({ details }: { details: string }) => JSON.parse(details) as Attendee;

export const readStoredLists = (db: SqlReader) => db.all<StoredList>('SELECT * FROM attendeeLists');

export async function attendeesWithKeys(db: SqlReader, eventId: string, keys: string[]): Promise<Attendee[]> {
  const rows = await db.all<{ details: string }>(
    `SELECT details FROM attendees WHERE list = ${LIST_IN_USE} AND position IN (
       SELECT position FROM json_each(?) AS wanted CROSS JOIN attendeeKeys
       WHERE list = ${LIST_IN_USE} AND attendeeKeys.key = wanted.value
         AND (SELECT count(*) FROM attendeeKeys WHERE list = ${LIST_IN_USE} AND key = wanted.value) <= ?)`,
    [eventId, JSON.stringify(keys), eventId, eventId, MAX_SHARING_A_KEY],
  );
  return rows.map(parse);
}

/** The attendees whose names have a word that starts with each word typed, in any order. Whole words come first. */
export async function attendeesNamed(
  db: SqlReader,
  eventId: string,
  typed: string,
  limit: number,
): Promise<Attendee[]> {
  // The longest word narrows the index most.
  const [longest, ...others] = nameWords(typed)
    .sort((a, b) => b.length - a.length)
    .slice(0, MAX_NAME_TERMS);
  if (!longest) return [];
  const rows = await db.all<{ details: string }>(
    `SELECT details FROM (
       SELECT DISTINCT list, position FROM attendeeNames
       WHERE list = ${LIST_IN_USE} AND word >= ? AND word < ? ${others.map(() => 'AND instr(name, ?)').join(' ')}
       ORDER BY word, name LIMIT ?
     ) CROSS JOIN attendees USING (list, position)`,
    [eventId, longest, `${longest}\u{10ffff}`, ...others.map((word) => ` ${word}`), limit],
  );
  return rows.map(parse);
}

/** Its attendees go with it. */
export const removeList = (db: SqlWriter, { id }: StoredList) =>
  db.run('DELETE FROM attendeeLists WHERE id = ?', [id]);

function nameRows(attendee: Attendee, position: number) {
  const words = nameWords(fullName(attendee));
  return words.map((word) => [word, ` ${words.join(' ')}`, position]);
}

/** The last page puts the new list in the old one's place, in the same transaction. */
export async function addPage(
  db: SqlWriter,
  { eventId, version }: ListVersion,
  from: number,
  page: AttendeePage,
) {
  const { attendees, isLast } = page;
  const [list] = await db.all<{ id: number }>(
    `INSERT INTO attendeeLists (eventId, version, loaded, complete) VALUES (?, ?, ?, ?)
     ON CONFLICT DO UPDATE SET loaded = excluded.loaded, complete = excluded.complete RETURNING id`,
    [eventId, version, from + attendees.length, Number(isLast)],
  );
  const insert = (
    table: string,
    values: string,
    rowsOf: (attendee: Attendee, position: number) => unknown[][],
  ) =>
    db.run(`REPLACE INTO ${table} SELECT ?, ${values} FROM json_each(?)`, [
      list?.id ?? null,
      JSON.stringify(attendees.flatMap((attendee, at) => rowsOf(attendee, from + at))),
    ]);
  await insert('attendees', 'value ->> 0, value ->> 1', (attendee, position) => [[position, attendee]]);
  await insert('attendeeKeys', 'value ->> 0, value ->> 1', (attendee, position) =>
    keysOf(attendee).map((key) => [key, position]),
  );
  await insert('attendeeNames', 'value ->> 0, value ->> 1, value ->> 2', nameRows);
  if (isLast)
    await db.run('DELETE FROM attendeeLists WHERE eventId = ? AND version != ?', [eventId, version]);
}
