import { isLead, type Lead } from '@lead-capture/core';
import { JSON_LIST, type SqlWriter } from '../database';
import { removeOrphans } from '../database/cardImages';
import { putColumns, toColumns, type LeadColumns } from '../database/putLeads';
import { parseJson, strangeReply } from './http';

/** The server's copy of a lead, made ready apart from storing so that SQLite's thread can be busy meanwhile. */
export interface IncomingLead {
  deleted: boolean;
  columns: LeadColumns;
}

export const toIncoming = (userId: string, lead: Lead, text?: string): IncomingLead => ({
  deleted: lead.deleted,
  columns: toColumns(lead, userId, text),
});

/** Checks a page's lines. Each lead is stored as the text that it came in. */
export const readLines = (userId: string, lines: string[]) =>
  lines.map((line) => {
    const lead = parseJson(line);
    if (!isLead(lead)) throw strangeReply();
    return toIncoming(userId, lead, line);
  });

const QUEUED = `queue WHERE entity = 'lead' AND entityId IN ${JSON_LIST}`;

const idList = (leads: LeadColumns[]) => JSON.stringify(leads.map((lead) => lead.id));

/**
 * A lead with unsent changes keeps them: the server joins the two, and its acknowledgement brings
 * the result. Only a deletion does not wait for that.
 */
export async function storeIncoming(
  db: SqlWriter,
  leads: IncomingLead[],
  onInserting?: () => void,
): Promise<void> {
  const deleted = leads.filter((lead) => lead.deleted).map((lead) => lead.columns);
  const others = leads.filter((lead) => !lead.deleted).map((lead) => lead.columns);
  if (deleted.length > 0) {
    await db.run(`DELETE FROM ${QUEUED}`, [idList(deleted)]);
    await putColumns(db, deleted);
    await removeOrphans(db);
  }
  if (others.length === 0) return;
  const unsent = await db.all<{ entityId: string }>(`SELECT entityId FROM ${QUEUED}`, [idList(others)]);
  const unsentIds = new Set(unsent.map((row) => row.entityId));
  const wanted = others.filter((lead) => !unsentIds.has(lead.id));
  await putColumns(db, wanted, onInserting);
}
