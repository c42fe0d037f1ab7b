import {
  LEAD_COLUMNS,
  toLocalLead,
  WAITING_LEADS,
  type LeadRow,
  type LocalLead,
  type SqlReader,
} from '../database';

export async function listDrafts(db: SqlReader, eventId: string): Promise<LocalLead[]> {
  const rows = await db.all<LeadRow>(
    `SELECT ${LEAD_COLUMNS} FROM leads WHERE draft = 1 AND eventId = ? ORDER BY capturedAt DESC, id`,
    [eventId],
  );
  return rows.map(toLocalLead);
}

interface LeadCounts {
  total: number;
  today: number;
  /** Those of the two that this user captured. */
  mine: number;
  mineToday: number;
  drafts: number;
  /** Leads, drafts and deletions that the server has not acknowledged. */
  waiting: number;
}

export async function countLeads(
  db: SqlReader,
  eventId: string,
  userId: string,
  today: { start: number; end: number },
): Promise<LeadCounts> {
  const count = (condition: string) => `(SELECT count(*) FROM leads WHERE eventId = ? AND ${condition})`;
  const span = [today.start, today.end];
  const [counts] = await db.all<LeadCounts>(
    `SELECT ${count('counted = 1')} AS total,
       ${count('counted = 1 AND capturedAt >= ? AND capturedAt < ?')} AS today,
       ${count('counted = 1 AND capturedBy = ?')} AS mine,
       ${count('counted = 1 AND capturedBy = ? AND capturedAt >= ? AND capturedAt < ?')} AS mineToday,
       ${count('draft = 1')} AS drafts,
       (SELECT count(*) FROM ${WAITING_LEADS} WHERE eventId = ?) AS waiting`,
    [[], span, [userId], [userId, ...span], [], []].flatMap((values) => [eventId, ...values]),
  );
  return counts as LeadCounts;
}
