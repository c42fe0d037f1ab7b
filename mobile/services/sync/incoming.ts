import { isLead, type Lead } from '@lead-capture/core';
import { JSON_LIST, type SqlWriter } from '../database';
import { removeOrphans } from '../database/cardImages';
import { putColumns, toColumns, type LeadColumns } from '../database/putLeads';
import { parseJson, strangeReply } from './http';

/** The server's copies of some leads, ready to be stored. */
export interface IncomingLeads {
  deleted: LeadColumns[];
  others: LeadColumns[];
}

/**
 * Apart from storing, so that it can be done while SQLite's thread is busy with the page before.
 * `lines` are further leads, unchecked. Each is stored as the text that it came in.
 */
export function prepareIncoming(userId: string, leads: Lead[], lines: string[] = []): IncomingLeads {
  const incoming: IncomingLeads = { deleted: [], others: [] };
  const add = (lead: Lead, text?: string) =>
    incoming[lead.deleted ? 'deleted' : 'others'].push(toColumns(lead, userId, text));
  for (const lead of leads) add(lead);
  for (const line of lines) {
    const lead = parseJson(line);
    if (!isLead(lead)) throw strangeReply();
    add(lead, line);
  }
  return incoming;
}

const QUEUED = `queue WHERE entity = 'lead' AND entityId IN ${JSON_LIST}`;

const idList = (leads: LeadColumns[]) => JSON.stringify(leads.map((lead) => lead.id));

/**
 * A lead with unsent changes keeps them: the server joins the two, and its acknowledgement brings
 * the result. Only a deletion does not wait for that.
 */
export async function storeIncoming(db: SqlWriter, { deleted, others }: IncomingLeads): Promise<void> {
  if (deleted.length > 0) {
    await db.run(`DELETE FROM ${QUEUED}`, [idList(deleted)]);
    await putColumns(db, deleted);
    await removeOrphans(db);
  }
  if (others.length === 0) return;
  const unsent = await db.all<{ entityId: string }>(`SELECT entityId FROM ${QUEUED}`, [idList(others)]);
  const unsentIds = new Set(unsent.map((row) => row.entityId));
  await putColumns(
    db,
    others.filter((lead) => !unsentIds.has(lead.id)),
  );
}
