import { searchTerms } from '@lead-capture/core';
import {
  LEAD_COLUMNS,
  toLocalLead,
  type LeadRow,
  type LocalLead,
  type SqlReader,
  type SqlValue,
} from '../database';
import { answerKey } from '../database/listColumns';
import { readCaptureDays, readSpans } from './captureTimes';
import { HAS_DUPLICATE } from './duplicates';
import type { LeadFilter } from './leadFilter';

export type LeadQuery = LeadFilter & { search?: string };

export interface RowRange {
  offset: number;
  limit: number;
}

export interface ListedLead extends LocalLead {
  hasDuplicate: boolean;
}

const IN_SPANS = `rowid IN (
  SELECT timed.rowid FROM json_each(?) CROSS JOIN leads AS timed INDEXED BY leadsOfEvent
  WHERE counted = 1 AND eventId = value ->> 0 AND capturedAt >= value ->> 1 AND capturedAt < value ->> 2)`;

/** The FROM and WHERE of the matching leads. They read only the list's index. */
async function matching(db: SqlReader, query: LeadQuery) {
  const { questionId, answer, interaction, day, hour } = query;
  const isTimed = day !== undefined || hour !== undefined;
  const tests: [string, ...(SqlValue | undefined)[]][] = [
    ['eventId = ?', query.eventId],
    ['capturedBy = ?', query.capturedBy],
    ['source = ?', query.source],
    ['score >= ?', query.minScore],
    ['score <= ?', query.maxScore],
    ['emailStatus = ?', query.emailStatus],
    ['crmStatus = ?', query.crmStatus],
    // Whoever clicked has opened the email, even if its pictures stayed hidden.
    [`interaction IN (?, 'clicked')`, interaction],
    [`+${IN_SPANS}`, isTimed ? JSON.stringify(await readSpans(db, query)) : undefined],
    ['instr(answerKeys, ?)', questionId && answer ? answerKey(questionId, answer) : undefined],
    ...searchTerms(query.search ?? '').map((spellings): [string, ...string[]] => [
      `(${spellings.map(() => 'instr(searchText, ?)').join(' OR ')})`,
      ...spellings,
    ]),
  ];
  const applied = tests.filter(([, value]) => value !== undefined);
  return {
    sql: `FROM leads INDEXED BY leadList WHERE ${['counted = 1', ...applied.map(([test]) => test)].join(' AND ')}`,
    values: applied.flatMap(([, ...values]) => values as SqlValue[]),
  };
}

/** Only the leads that it returns are loaded. */
export async function listLeads(
  db: SqlReader,
  query: LeadQuery,
  { offset, limit }: RowRange,
): Promise<ListedLead[]> {
  const { sql, values } = await matching(db, query);
  const order = `ORDER BY ${query.sort === 'score' ? 'score DESC,' : ''} capturedAt DESC, id DESC`;
  const rows = await db.all<LeadRow & { hasDuplicate: number }>(
    `SELECT ${LEAD_COLUMNS}, ${HAS_DUPLICATE} AS hasDuplicate FROM leads
     WHERE rowid IN (SELECT rowid ${sql} ${order} LIMIT ? OFFSET ?) ${order}`,
    [...values, limit, offset],
  );
  return rows.map((row) => ({ ...toLocalLead(row), hasDuplicate: Boolean(row.hasDuplicate) }));
}

export async function countMatches(db: SqlReader, query: LeadQuery): Promise<number> {
  const { sql, values } = await matching(db, query);
  const [row] = await db.all<{ count: number }>(`SELECT count(*) AS count ${sql}`, values);
  return row?.count ?? 0;
}

/** The capturers and days that are worth filtering by, the latest day first. */
export async function readFilterChoices(db: SqlReader, eventId?: string) {
  const capturers = await db.all<{ eventId: string; capturedBy: string }>(
    'SELECT DISTINCT eventId, capturedBy FROM leads INDEXED BY leadsOfCapturer WHERE counted = 1',
  );
  const ofEvent = capturers.filter((row) => row.eventId === (eventId ?? row.eventId));
  const days = (await readCaptureDays(db, eventId)).map(({ day }) => day);
  return {
    capturerIds: [...new Set(ofEvent.map((row) => row.capturedBy))],
    days: [...new Set(days)].sort().reverse(),
  };
}
