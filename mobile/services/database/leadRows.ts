import { decodeLead, type Lead } from '@lead-capture/core';
import { REFUSAL } from './queue';
import { JSON_LIST, type SqlReader } from './sql';

export type SyncState = 'local' | 'synced' | 'conflict';

export interface LocalLead extends Lead {
  syncState: SyncState;
  /** Why it is no longer being sent: the server's refusal, or the last failure. Otherwise empty. */
  refusal: string;
}

export interface LeadRow {
  /** The whole lead. The table's other columns are worked out from it. */
  data: string;
  /** Null unless the lead is in the queue. */
  refusal: string | null;
  unseenConflicts: number;
}

/** Select these from `leads` for `toLocalLead`. */
export const LEAD_COLUMNS = `leads.data, ${REFUSAL} AS refusal, leads.conflicts - leads.conflictsSeen AS unseenConflicts`;

/** Whatever came from elsewhere was decoded before it was stored, so only the app's own writing can fail to decode. */
function toLead({ data }: { data: string }): Lead {
  const stored = JSON.parse(data) as Lead;
  return decodeLead(stored) ?? stored;
}

export function toLocalLead(row: LeadRow): LocalLead {
  const settled = row.unseenConflicts > 0 ? 'conflict' : 'synced';
  return { ...toLead(row), syncState: row.refusal === null ? settled : 'local', refusal: row.refusal ?? '' };
}

/** The leads with these very ids, even if they are deleted or merged away. */
export async function findLeads(db: SqlReader, ids: string[]): Promise<Lead[]> {
  const rows = await db.all<{ data: string }>(`SELECT data FROM leads WHERE id IN ${JSON_LIST}`, [
    JSON.stringify(ids),
  ]);
  return rows.map(toLead);
}

export const findLead = async (db: SqlReader, id: string): Promise<Lead | null> =>
  (await findLeads(db, [id]))[0] ?? null;

/** Follows merges to the surviving lead. Null if it is deleted or not on this device. */
export async function readLead(db: SqlReader, id: string): Promise<LocalLead | null> {
  const [row] = await db.all<LeadRow>(`SELECT ${LEAD_COLUMNS} FROM leads WHERE id = ?`, [id]);
  const lead = row && toLocalLead(row);
  if (!lead || lead.deleted) return null;
  return lead.mergedInto ? readLead(db, lead.mergedInto) : lead;
}
