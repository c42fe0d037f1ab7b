import type { ChangesReply, PullReply } from '@lead-capture/core';
import { formatISO, subMonths } from 'date-fns';
import type { LocalStore } from './localStore';
import { JSON_LIST, type SqlReader, type SqlWriter } from './sql';

// The only SQL on the events' cursors. An event with no `leadsLeft` is as current as the device's own cursor.

const RECENT_MONTHS = 13;

interface LeadDownload {
  eventId: string;
  /** `onRequest`: an older event, whose leads come only when asked for. */
  state: 'complete' | 'downloading' | 'onRequest';
  /** An estimate, which also counts changes and deletions. */
  leadsLeft: number;
  /** Counted only while there are `leadsLeft`. */
  leadsOnDevice: number;
}

export function readLeadDownloads(db: SqlReader): Promise<LeadDownload[]> {
  return db.all(
    `SELECT id AS eventId, iif(leadsLeft = 0, 'complete', iif(wanted, 'downloading', 'onRequest')) AS state, leadsLeft,
       iif(leadsLeft = 0, 0, (SELECT count(*) FROM leads WHERE eventId = events.id)) AS leadsOnDevice
     FROM events WHERE assigned = 1 ORDER BY data ->> 'state' != 'active', data ->> 'startDate' DESC, id`,
  );
}

interface Position {
  eventId: string;
  cursor: string | null;
}

/** The latest of the active events, or of the others, that the device is behind on. */
export async function readNextDownload(db: SqlReader, isActive: boolean): Promise<Position | undefined> {
  const [position] = await db.all<Position>(
    `SELECT id AS eventId, cursor FROM events
     WHERE assigned = 1 AND wanted = 1 AND leadsLeft > 0 AND (data ->> 'state' = 'active') = ?
     ORDER BY data ->> 'startDate' DESC, id LIMIT 1`,
    [Number(isActive)],
  );
  return position;
}

/** A download that was restarted while the page was on its way stays restarted. */
export function advanceDownload(
  db: SqlWriter,
  from: Position,
  { cursor, leads, more }: PullReply,
): Promise<void> {
  return db.run(
    'UPDATE events SET cursor = ?, leadsLeft = iif(?, max(1, leadsLeft - ?), 0) WHERE id = ? AND cursor IS ?',
    [cursor, Number(more), leads.length, from.eventId, from.cursor],
  );
}

export function restartDownloads(db: SqlWriter, eventIds: string[]): Promise<void> {
  return db.run(
    `UPDATE events SET cursor = NULL, leadsLeft = leadsLeft + 1 + (SELECT count(*) FROM leads WHERE eventId = events.id)
     WHERE cursor IS NOT NULL AND id IN ${JSON_LIST}`,
    [JSON.stringify(eventIds)],
  );
}

/** Sizes the events that are new to the device, and chooses those that come unasked. Once chosen, one stays so. */
export async function planDownloads(db: SqlWriter, leadCounts: Record<string, number>, reply: ChangesReply) {
  await db.run(
    `UPDATE events SET leadsLeft = value, cursor = iif(value = 0, ?, NULL) FROM json_each(?)
     WHERE events.id = key AND cursor IS NULL`,
    [reply.cursor, JSON.stringify(leadCounts)],
  );
  await db.run(
    `UPDATE events SET wanted = 1
     WHERE wanted = 0 AND (leadsLeft = 0 OR data ->> 'state' != 'closed' OR data ->> 'endDate' >= ?
       OR EXISTS (SELECT 1 FROM leads WHERE eventId = events.id))`,
    [formatISO(subMonths(reply.serverTime, RECENT_MONTHS), { representation: 'date' })],
  );
}

/** Notes which events the device has fallen behind on, and moves the others along. */
export async function followChanges(db: SqlWriter, { behind, cursor }: ChangesReply): Promise<void> {
  await db.run('UPDATE events SET leadsLeft = leadsLeft + value FROM json_each(?) WHERE events.id = key', [
    JSON.stringify(behind),
  ]);
  await db.run('UPDATE events SET cursor = ? WHERE assigned = 1 AND leadsLeft = 0 AND cursor != ?', [
    cursor,
    cursor,
  ]);
}

/** The events whose leads the device keeps. */
export async function readWantedEventIds(db: SqlReader): Promise<Set<string>> {
  const kept = await db.all<{ id: string }>('SELECT id FROM events WHERE assigned = 1 AND wanted = 1');
  return new Set(kept.map((row) => row.id));
}

/** Asks for the leads of older events. From then on the device keeps them current. */
export function downloadEvents(store: LocalStore, eventIds: string[]): Promise<void> {
  return store.write(
    (db) => db.run(`UPDATE events SET wanted = 1 WHERE id IN ${JSON_LIST}`, [JSON.stringify(eventIds)]),
    'user',
  );
}
