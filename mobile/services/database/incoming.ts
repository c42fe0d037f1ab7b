import { decodeLead, isRetiredLead, parseJson, type Lead, type SentLead } from '@lead-capture/core';
import { removeOrphans } from './cardImages';
import { keepBeatenEdits } from './leadEdits';
import { findLead } from './leadRows';
import { putLeads } from './putLeads';
import { dequeue, IS_WAITING, isHeldByForm } from './queue';
import { JSON_LIST, type SqlWriter } from './sql';
import { setAside } from './unreadableLeads';

/** Discarding a draft is no deletion of the lead that this device has made of it, or is making. */
async function beatsUnsent(db: SqlWriter, deleted: Lead): Promise<boolean> {
  const stored = deleted.draft && (await findLead(db, deleted.id));
  return !stored || (stored.draft && !(await isHeldByForm(db, stored.id)));
}

/**
 * A lead with unsent changes keeps them: the server joins the two, and its acknowledgement brings
 * the result. Only a deletion does not wait for that.
 */
async function storeServerCopies(db: SqlWriter, userId: string, leads: Lead[]): Promise<void> {
  if (leads.length === 0) return;
  const ids = JSON.stringify(leads.map((lead) => lead.id));
  const deletedIds = [];
  for (const lead of leads) if (lead.deleted && (await beatsUnsent(db, lead))) deletedIds.push(lead.id);
  await dequeue(db, 'lead', deletedIds);
  const unsent = await db.all<{ id: string }>(
    `SELECT id FROM leads WHERE id IN ${JSON_LIST} AND ${IS_WAITING}`,
    [ids],
  );
  const unsentIds = new Set(unsent.map((row) => row.id));
  const settled = leads.filter((lead) => !unsentIds.has(lead.id));
  const deletions = settled.filter((lead) => lead.deleted);
  await keepBeatenEdits(db, userId, deletions);
  await putLeads(db, userId, settled);
  await db.run(`DELETE FROM unreadableLeads WHERE id IN ${JSON_LIST}`, [ids]);
  if (settled.some(isRetiredLead)) await removeOrphans(db);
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
