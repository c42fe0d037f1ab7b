import { duplicateKeys, EMPTY_CONTACT, type DuplicateReason, type LeadContent } from '@lead-capture/core';
import {
  JSON_LIST,
  LEAD_COLUMNS,
  toLocalLead,
  type LeadRow,
  type LocalLead,
  type SqlReader,
} from '../database';

export interface Duplicate {
  /** The earliest lead that matches. */
  lead: LocalLead;
  reason: DuplicateReason;
  /** All that match for this reason: one "Keep both" answers for them together. */
  ids: string[];
}

/** Where the store keeps each of `duplicateKeys`. */
const MATCH_KEYS = [
  { reason: 'email', column: 'emailKey', index: 'leadsByEmail' },
  { reason: 'name', column: 'nameKey', index: 'leadsByName' },
  { reason: 'badge', column: 'badgeId', index: 'leadsByBadgeId' },
  { reason: 'scan', column: 'rawScan', index: 'leadsByRawScan' },
] as const;

/** A condition on `leads`: it has a duplicate, and nobody chose to keep both. */
export const HAS_DUPLICATE = `(${MATCH_KEYS.map(
  ({ column, index }) => `EXISTS (
    SELECT 1 FROM leads AS other INDEXED BY ${index}
    WHERE other.${column} = leads.${column}
      AND other.eventId = leads.eventId AND other.id <> leads.id AND other.counted = 1
      AND NOT instr(other.distinctFrom, leads.id) AND NOT instr(leads.distinctFrom, other.id))`,
).join(' OR ')})`;

/** A lead of the event that is a duplicate of this one, unless someone chose to keep both. */
export async function findDuplicate(
  db: SqlReader,
  eventId: string,
  lead: LeadContent & { id: string },
): Promise<Duplicate | null> {
  const keys = duplicateKeys(lead);
  const excluded = JSON.stringify([lead.id, ...lead.distinctFrom]);
  const rows = await db.all<LeadRow & { id: string; reason: DuplicateReason }>(
    MATCH_KEYS.map(
      ({ reason, column, index }) => `SELECT * FROM (
        SELECT ${LEAD_COLUMNS}, id, '${reason}' AS reason FROM leads INDEXED BY ${index}
        WHERE ${column} = ? AND eventId = ? AND counted = 1
          AND id NOT IN ${JSON_LIST} AND NOT instr(distinctFrom, ?)
        ORDER BY capturedAt, id LIMIT 200)`,
    ).join(' UNION ALL '),
    MATCH_KEYS.flatMap(({ reason }) => [keys[reason], eventId, excluded, lead.id]),
  );
  const [first] = rows;
  if (!first) return null;
  const ids = rows.filter((row) => row.reason === first.reason).map((row) => row.id);
  return { lead: toLocalLead(first), reason: first.reason, ids };
}

/** The latest lead or draft of the event that came from the same badge. */
export async function findRescan(
  db: SqlReader,
  eventId: string,
  { id = '', badgeId = '', rawScan = '' }: { id?: string; badgeId?: string; rawScan?: string },
): Promise<LocalLead | null> {
  const { badge, scan } = duplicateKeys({ ...EMPTY_CONTACT, badgeId, rawScan });
  if (!badge && !scan) return null;
  const [row] = await db.all<LeadRow>(
    `SELECT ${LEAD_COLUMNS} FROM leads
     WHERE (badgeId = ? OR rawScan = ?)
       AND +eventId = ? AND id <> ? AND counted + draft > 0
     ORDER BY counted DESC, capturedAt DESC LIMIT 1`,
    [badge, scan, eventId, id],
  );
  return row ? toLocalLead(row) : null;
}
