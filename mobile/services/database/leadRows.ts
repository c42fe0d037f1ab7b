import type { Lead } from '@lead-capture/core';
import type { SqlReader } from './sql';

export type SyncState = 'local' | 'synced' | 'conflict';

export interface LocalLead extends Lead {
  syncState: SyncState;
  /** Why it is no longer being sent: the server's refusal, or the last failure. Otherwise empty. */
  refusal: string;
}

/** An acknowledgement sets these without rewriting `data`, so the columns are the ones to trust. */
const ACKNOWLEDGED = ['version', 'score', 'emailStatus', 'crmStatus'] as const;

export interface StoredLeadRow extends Pick<Lead, (typeof ACKNOWLEDGED)[number]> {
  data: string;
}

export interface LeadRow extends StoredLeadRow {
  /** Null unless the lead is in the queue. */
  refusal: string | null;
  unseenConflicts: number;
}

export const STORED_LEAD_COLUMNS = ['data', ...ACKNOWLEDGED].map((name) => `leads.${name}`).join();

/** What `toLead` returns, as JSON text. */
export const LEAD_JSON = `json_set(data, ${ACKNOWLEDGED.map((name) => `'$.${name}', ${name}`).join()})`;

const QUEUE_ITEM = `FROM queue WHERE entity = 'lead' AND entityId = leads.id`;

/** A condition on `leads`: the lead has a change that the server has not acknowledged. */
export const IS_WAITING = `EXISTS (SELECT 1 ${QUEUE_ITEM})`;

/** Select these from `leads` for `toLocalLead`. */
export const LEAD_COLUMNS = `${STORED_LEAD_COLUMNS},
  (SELECT iif(state IN ('failed', 'refused'), reason, '') ${QUEUE_ITEM}) AS refusal,
  leads.conflicts - leads.conflictsSeen AS unseenConflicts`;

export function toLead({ data, version, score, emailStatus, crmStatus }: StoredLeadRow): Lead {
  return Object.assign(JSON.parse(data) as Lead, { version, score, emailStatus, crmStatus });
}

export function toLocalLead(row: LeadRow): LocalLead {
  const settled = row.unseenConflicts > 0 ? 'conflict' : 'synced';
  return { ...toLead(row), syncState: row.refusal === null ? settled : 'local', refusal: row.refusal ?? '' };
}

/** The lead with this very id, even if it is deleted or merged away. */
export async function findLead(db: SqlReader, id: string): Promise<Lead | null> {
  const [row] = await db.all<StoredLeadRow>(`SELECT ${STORED_LEAD_COLUMNS} FROM leads WHERE id = ?`, [id]);
  return row ? toLead(row) : null;
}

/** Follows merges to the surviving lead. Null if it is deleted or not on this device. */
export async function readLead(db: SqlReader, id: string): Promise<LocalLead | null> {
  const [row] = await db.all<LeadRow>(`SELECT ${LEAD_COLUMNS} FROM leads WHERE id = ?`, [id]);
  const lead = row && toLocalLead(row);
  if (!lead || lead.deleted) return null;
  return lead.mergedInto ? readLead(db, lead.mergedInto) : lead;
}
