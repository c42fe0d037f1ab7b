import { searchTerms, type CrmStatus, type EmailStatus } from '@lead-capture/core';
import {
  LEAD_COLUMNS,
  toLocalLead,
  WAITING_LEADS,
  type LeadRow,
  type LocalLead,
  type SqlReader,
  type SqlValue,
} from '../database';
import { HAS_DUPLICATE } from './duplicates';

export interface LeadFilter {
  eventId?: string;
  search?: string;
  minScore?: number;
  maxScore?: number;
  emailStatus?: EmailStatus;
  crmStatus?: CrmStatus;
}

export interface RowRange {
  offset: number;
  limit: number;
}

export interface ListedLead extends LocalLead {
  hasDuplicate: boolean;
}

/** Newest first. The inner query reads only the list's index, so just the returned leads are loaded. */
export async function listLeads(
  db: SqlReader,
  filter: LeadFilter,
  { offset, limit }: RowRange,
): Promise<ListedLead[]> {
  const tests: [string, SqlValue | undefined][] = [
    ['eventId = ?', filter.eventId],
    ['score >= ?', filter.minScore],
    ['score <= ?', filter.maxScore],
    ['emailStatus = ?', filter.emailStatus],
    ['crmStatus = ?', filter.crmStatus],
    ...searchTerms(filter.search ?? '').map(([term]): [string, string | undefined] => [
      'instr(searchText, ?)',
      term,
    ]),
  ];
  const applied = tests.filter((test): test is [string, SqlValue] => test[1] !== undefined);
  const rows = await db.all<LeadRow & { hasDuplicate: number }>(
    `SELECT ${LEAD_COLUMNS}, ${HAS_DUPLICATE} AS hasDuplicate FROM leads WHERE rowid IN (
       SELECT rowid FROM leads INDEXED BY leadList
       WHERE ${['counted = 1', ...applied.map(([test]) => test)].join(' AND ')}
       ORDER BY capturedAt DESC, id DESC LIMIT ? OFFSET ?)
     ORDER BY capturedAt DESC, id DESC`,
    [...applied.map(([, value]) => value), limit, offset],
  );
  return rows.map((row) => ({ ...toLocalLead(row), hasDuplicate: Boolean(row.hasDuplicate) }));
}

export async function listDrafts(db: SqlReader, eventId: string): Promise<LocalLead[]> {
  const rows = await db.all<LeadRow>(
    `SELECT ${LEAD_COLUMNS} FROM leads WHERE draft = 1 AND eventId = ? ORDER BY capturedAt DESC`,
    [eventId],
  );
  return rows.map(toLocalLead);
}

export interface LeadCounts {
  total: number;
  today: number;
  drafts: number;
  /** Leads, drafts and deletions that the server has not acknowledged. */
  waiting: number;
}

export async function countLeads(
  db: SqlReader,
  eventId: string,
  today: { start: number; end: number },
): Promise<LeadCounts> {
  const count = (condition: string) => `(SELECT count(*) FROM leads WHERE eventId = ? AND ${condition})`;
  const [counts] = await db.all<LeadCounts>(
    `SELECT ${count('counted = 1')} AS total,
       ${count('counted = 1 AND capturedAt >= ? AND capturedAt < ?')} AS today,
       ${count('draft = 1')} AS drafts,
       (SELECT count(*) FROM ${WAITING_LEADS} WHERE eventId = ?) AS waiting`,
    [eventId, eventId, today.start, today.end, eventId, eventId],
  );
  return counts as LeadCounts;
}
