import { decodeLead, parseJson, type Lead, type SentLead } from '@lead-capture/core';
import { removeOrphans } from './cardImages';
import { putLeads } from './putLeads';
import { dequeue, IS_WAITING } from './queue';
import { JSON_LIST, type SqlWriter } from './sql';
import { setAside } from './unreadableLeads';

/**
 * A lead with unsent changes keeps them: the server joins the two, and its acknowledgement brings
 * the result. Only a deletion does not wait for that.
 */
async function storeServerCopies(db: SqlWriter, userId: string, leads: Lead[]): Promise<void> {
  if (leads.length === 0) return;
  const ids = JSON.stringify(leads.map((lead) => lead.id));
  const deletedIds = leads.filter((lead) => lead.deleted).map((lead) => lead.id);
  await dequeue(db, 'lead', deletedIds);
  const unsent = await db.all<{ id: string }>(
    `SELECT id FROM leads WHERE id IN ${JSON_LIST} AND ${IS_WAITING}`,
    [ids],
  );
  const unsentIds = new Set(unsent.map((row) => row.id));
  await putLeads(
    db,
    userId,
    leads.filter((lead) => !unsentIds.has(lead.id)),
  );
  await db.run(`DELETE FROM unreadableLeads WHERE id IN ${JSON_LIST}`, [ids]);
  if (deletedIds.length > 0) await removeOrphans(db);
}

/** Stores what the server sent. A lead that cannot be read is set aside, and holds up no other. */
export async function storeIncoming(db: SqlWriter, userId: string, sent: SentLead[]): Promise<void> {
  const leads: Lead[] = [];
  for (const copy of sent) {
    const lead = decodeLead(copy);
    if (lead) leads.push(lead);
    else await setAside(db, { id: copy.id, eventId: copy.eventId, data: JSON.stringify(copy) });
  }
  await storeServerCopies(db, userId, leads);
}

/** At each start, since the app may have been updated. */
export async function retryUnreadable(db: SqlWriter, userId: string): Promise<void> {
  const rows = await db.all<{ data: string }>('SELECT data FROM unreadableLeads');
  await storeServerCopies(
    db,
    userId,
    rows.flatMap((row) => decodeLead(parseJson(row.data)) ?? []),
  );
}
