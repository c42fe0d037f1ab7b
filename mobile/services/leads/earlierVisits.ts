import type { DuplicateKeys, TradeEvent } from '@lead-capture/core';
import {
  LEAD_COLUMNS,
  readEvent,
  toLocalLead,
  type LeadRow,
  type LocalLead,
  type SqlReader,
} from '../database';

export interface Visit {
  lead: LocalLead;
  event: TradeEvent;
}

const MAX_VISITS = 3;

/** The latest leads of other events with this email address, or with this name and company. */
export async function findEarlierVisits(
  db: SqlReader,
  eventId: string,
  { email, name }: Pick<DuplicateKeys, 'email' | 'name'>,
): Promise<Visit[]> {
  if (!email && !name) return [];
  // The plus keeps SQLite from walking the list's index for its order.
  const rows = await db.all<LeadRow>(
    `SELECT ${LEAD_COLUMNS} FROM leads
     WHERE (emailKey = ? OR nameKey = ?) AND +eventId <> ? AND +counted = 1
     ORDER BY +capturedAt DESC LIMIT ${MAX_VISITS}`,
    [email, name, eventId],
  );
  const visits: Visit[] = [];
  for (const lead of rows.map(toLocalLead)) {
    const event = await readEvent(db, lead.eventId);
    if (event) visits.push({ lead, event });
  }
  return visits;
}
