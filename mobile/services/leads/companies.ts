import { foldText } from '@lead-capture/core';
import type { SqlReader } from '../database';

const MAX_SUGGESTIONS = 3;
const AFTER_ALL_TEXT = '\u{10FFFF}';

/** The companies of the event's leads that begin with what was typed, as they were first written. */
export async function suggestCompanies(db: SqlReader, eventId: string, typed: string): Promise<string[]> {
  const prefix = foldText(typed);
  if (!prefix) return [];
  // The inner LIMIT stops SQLite from reading the lead of every company before it sorts them.
  const rows = await db.all<{ company: string }>(
    `SELECT (SELECT data ->> 'company' FROM leads INDEXED BY leadsByCompany
             WHERE eventId = seen.eventId AND companyKey = seen.companyKey AND counted = 1) AS company
     FROM (SELECT DISTINCT eventId, companyKey FROM leads INDEXED BY leadsByCompany
           WHERE eventId = ? AND companyKey >= ? AND companyKey < ? ORDER BY companyKey LIMIT -1) AS seen
     WHERE company <> ? LIMIT ${MAX_SUGGESTIONS}`,
    [eventId, prefix, prefix + AFTER_ALL_TEXT, typed.trim()],
  );
  return rows.map((row) => row.company);
}
