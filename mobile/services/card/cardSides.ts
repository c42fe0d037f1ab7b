import type { LeadContent } from '@lead-capture/core';
import { JSON_LIST, type LocalStore, type SqlReader } from '../database';
import type { ScannedSide } from './scanSide';

// The photos of drafts whose card has not been confirmed yet, and what was read on them. They stay on this device.

export type Side = 'front' | 'back';

export interface SideResult extends Omit<ScannedSide, 'jpeg'> {
  /** What the code on a printed badge gave. */
  coded?: Partial<LeadContent>;
}

export interface CardSide {
  /** New with each photo. */
  id: string;
  leadId: string;
  side: Side;
  /** For a printed badge: what its draft held before the photo. */
  badge: Partial<LeadContent> | null;
  /** Null until it has been read. */
  result: SideResult | null;
  /** The small copy, in base64. */
  jpeg: string;
}

type SideRow = Omit<CardSide, 'badge' | 'result'> & Record<'badge' | 'result', string | null>;

const COLUMNS = 'cardSides.id, leadId, side, badge, result, jpeg';
const OF_DRAFTS = 'cardSides CROSS JOIN leads ON leads.id = leadId AND draft = 1';

const toSide = (row: SideRow): CardSide => ({
  ...row,
  badge: JSON.parse(row.badge ?? 'null'),
  result: JSON.parse(row.result ?? 'null'),
});

const toJson = (value: object | null) => value && JSON.stringify(value);

/** The front comes first. */
export async function readSides(db: SqlReader, leadId: string): Promise<CardSide[]> {
  const query = `SELECT ${COLUMNS} FROM ${OF_DRAFTS} WHERE leadId = ? ORDER BY side DESC`;
  return (await db.all<SideRow>(query, [leadId])).map(toSide);
}

interface UncheckedCard {
  leadId: string;
  capturedAt: number;
  /** How many of its sides wait to be read. */
  unread: number;
}

/** In the order in which they were taken. */
export const listUncheckedCards = (db: SqlReader, eventId: string) =>
  db.all<UncheckedCard>(
    `SELECT leadId, capturedAt, sum(result IS NULL) AS unread FROM ${OF_DRAFTS}
     WHERE eventId = ? GROUP BY leadId ORDER BY capturedAt, leadId`,
    [eventId],
  );

/** The side that has waited longest, with its large photo. */
export async function readNextUnread(db: SqlReader, exceptIds: string[]) {
  const [row] = await db.all<SideRow & { eventId: string; original: string }>(
    `SELECT ${COLUMNS}, eventId, original FROM ${OF_DRAFTS} WHERE cardSides.id = (
       SELECT cardSides.id FROM ${OF_DRAFTS} WHERE result IS NULL AND cardSides.id NOT IN ${JSON_LIST}
       ORDER BY capturedAt, leadId LIMIT 1)`,
    [JSON.stringify(exceptIds)],
  );
  return row && { ...toSide(row), eventId: row.eventId, original: row.original };
}

/** `original` is the photo at the size that is read, in base64. */
export const addSide = (store: LocalStore, { id, leadId, side, badge, jpeg }: CardSide, original: string) =>
  store.write((db) =>
    db.run('REPLACE INTO cardSides VALUES (?, ?, ?, ?, NULL, ?, ?)', [
      id,
      leadId,
      side,
      toJson(badge),
      jpeg,
      original,
    ]),
  );

/** The large photo stays only if the engine did not run, so that it can be read again. No screen is told. */
export const recordResult = (store: LocalStore, { id, result, jpeg }: CardSide) =>
  store.write(
    (db) =>
      db.run('UPDATE cardSides SET result = ?, jpeg = ?, original = iif(?, original, NULL) WHERE id = ?', [
        toJson(result),
        jpeg,
        Number(result?.problem === 'engine'),
        id,
      ]),
    null,
  );

/** For every side on which the engine did not run. */
export const markFailedAsUnread = (store: LocalStore) =>
  store.write((db) => db.run(`UPDATE cardSides SET result = NULL WHERE result ->> 'problem' = 'engine'`));

/** Without `side`, both go, and the draft is like any other. */
export const removeSides = (store: LocalStore, leadId: string, side?: Side) =>
  store.write((db) =>
    db.run('DELETE FROM cardSides WHERE leadId = ? AND side = coalesce(?, side)', [leadId, side ?? null]),
  );
