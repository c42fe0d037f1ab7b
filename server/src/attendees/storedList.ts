import { setImmediate as letOthersRun } from 'node:timers/promises';
import { attendeeSchema, keysOf, MAX_SHARING_A_KEY, type Attendee } from '@lead-capture/core';
import { sql } from 'kysely';
import { isPostgres } from '../database/columns';
import type { Db } from '../database/schema';

const ROWS_PER_INSERT = 2000;
const KEYS_PER_QUERY = 5000;
/** Compressed, a page then fits between the cuts of a link of 30 kbit/s. */
const PAGE_CHARACTERS = 80_000;
const MAX_PAGE_ROWS = 600;

/** Pairs of a text and a position go as one JSON value, which is several times faster than a parameter for each. */
function insertPairs(db: Db, into: string, eventId: string, pairs: [string, number][]) {
  const json = JSON.stringify(pairs);
  const rows = isPostgres(db)
    ? sql`value ->> 0, (value ->> 1)::integer from jsonb_array_elements(${json}::jsonb)`
    : sql`value ->> 0, value ->> 1 from json_each(${json})`;
  return sql`insert into ${sql.raw(into)} select ${eventId}, ${rows}`.execute(db);
}

/** All or nothing. Each attendee is JSON; none removes the list. */
export function replaceList(db: Db, eventId: string, attendees: string[]): Promise<void> {
  return db.transaction().execute(async (transaction) => {
    // First, so that its row lock makes two uploads take turns.
    await transaction
      .updateTable('events')
      .set((column) => ({
        attendeeListVersion: column('attendeeListVersion', '+', 1),
        attendeeCount: attendees.length,
      }))
      .where('id', '=', eventId)
      .execute();
    await transaction.deleteFrom('attendees').where('eventId', '=', eventId).execute();
    await transaction.deleteFrom('attendeeKeys').where('eventId', '=', eventId).execute();
    for (let start = 0; start < attendees.length; start += ROWS_PER_INSERT) {
      const rows = attendees
        .slice(start, start + ROWS_PER_INSERT)
        .map((json, at): [string, number] => [json, start + at]);
      const keys = rows.flatMap(([json, position]) =>
        keysOf(JSON.parse(json) as Attendee).map((key): [string, number] => [key, position]),
      );
      await insertPairs(transaction, 'attendees ("eventId", details, position)', eventId, rows);
      await insertPairs(transaction, '"attendeeKeys" ("eventId", key, position)', eventId, keys);
      await letOthersRun();
    }
  });
}

const parse = ({ details }: { details: string }) => attendeeSchema.parse(JSON.parse(details));

/** The attendees from a position on. Nothing if the list has since been replaced, so that a phone never mixes two. */
export async function readPage(db: Db, eventId: string, version: number, from: number) {
  const rows = await db
    .selectFrom('attendees')
    .innerJoin('events', 'events.id', 'attendees.eventId')
    .select(['details', 'attendeeCount'])
    .where('eventId', '=', eventId)
    .where('attendeeListVersion', '=', version)
    .where('position', '>=', from)
    .orderBy('position')
    .limit(MAX_PAGE_ROWS)
    .execute();
  let characters = 0;
  const page = rows.filter(
    ({ details }, at) => (characters += details.length) <= PAGE_CHARACTERS || at === 0,
  );
  return rows[0] && { attendees: page.map(parse), isLast: from + page.length >= rows[0].attendeeCount };
}

/** The attendees who have each of these keys. */
export async function attendeesByKey(
  db: Db,
  eventId: string,
  keys: string[],
): Promise<Map<string, Attendee[]>> {
  const found = new Map<string, Attendee[]>();
  for (let start = 0; start < keys.length; start += KEYS_PER_QUERY) {
    const rows = await db
      .selectFrom('attendeeKeys as k')
      .innerJoin('attendees as a', (join) =>
        join.onRef('a.eventId', '=', 'k.eventId').onRef('a.position', '=', 'k.position'),
      )
      .select(['key', 'details'])
      .where('k.eventId', '=', eventId)
      .where('key', 'in', keys.slice(start, start + KEYS_PER_QUERY))
      .execute();
    for (const row of rows) {
      const sharing = found.get(row.key) ?? [];
      if (sharing.length < MAX_SHARING_A_KEY) found.set(row.key, [...sharing, parse(row)]);
    }
  }
  return found;
}
