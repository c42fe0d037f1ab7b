import {
  duplicateKeys,
  foldText,
  isCountedLead,
  isRetiredLead,
  searchText,
  withoutDetails,
  type Lead,
} from '@lead-capture/core';
import { segmentFor } from './segments';
import type { SqlValue, SqlWriter } from './sql';

export function toColumns(lead: Lead, userId: string, data = JSON.stringify(lead)) {
  // A retired lead matches no search and no duplicate check.
  const shown = isRetiredLead(lead) ? withoutDetails(lead) : lead;
  const keys = duplicateKeys(shown);
  const losses = shown.timeline.filter((entry) => entry.type === 'overwritten' && entry.userId === userId);
  return {
    id: lead.id,
    eventId: lead.eventId,
    capturedBy: lead.capturedBy,
    capturedAt: lead.capturedAt,
    counted: Number(isCountedLead(lead)),
    draft: Number(lead.draft && !isRetiredLead(lead)),
    version: lead.version,
    score: lead.score,
    emailStatus: lead.emailStatus,
    crmStatus: lead.crmStatus,
    searchText: searchText(shown),
    emailKey: keys.email,
    nameKey: keys.name,
    companyKey: foldText(shown.company) || null,
    badgeId: shown.badgeId || null,
    rawScan: shown.rawScan || null,
    cardImageId: lead.cardImageId,
    distinctFrom: JSON.stringify(shown.distinctFrom),
    conflicts: losses.length,
    // Conflicts from before the lead reached this device count as seen.
    conflictsSeen: losses.length,
    data,
  } satisfies Record<string, SqlValue>;
}

export type LeadColumns = ReturnType<typeof toColumns>;

/** SQLite takes 32,766 parameters. */
const ROWS_PER_STATEMENT = 1000;

function upsertStatement(names: string[], rowCount: number, segment: number): string {
  const tuple = `(${segment}, ${names.map(() => '?').join()})`;
  const updates = names
    .filter((name) => name !== 'id')
    .map((name) =>
      name === 'conflictsSeen' ? `${name} = min(${name}, excluded.conflicts)` : `${name} = excluded.${name}`,
    );
  return `INSERT INTO leads (segment, ${names.join()}) VALUES ${Array(rowCount).fill(tuple).join()}
    ON CONFLICT DO UPDATE SET ${updates.join()}`;
}

/**
 * Inserts or replaces leads whose columns were worked out before the transaction began.
 * `onInserting` tells when SQLite's thread has been handed them, which leaves this one free.
 */
export async function putColumns(
  db: SqlWriter,
  leads: LeadColumns[],
  onInserting?: () => void,
): Promise<void> {
  for (let start = 0; start < leads.length; start += ROWS_PER_STATEMENT) {
    const rows = leads.slice(start, start + ROWS_PER_STATEMENT);
    const statement = upsertStatement(
      Object.keys(rows[0] ?? {}),
      rows.length,
      await segmentFor(db, rows.length),
    );
    const values = ([] as SqlValue[]).concat(...rows.map(Object.values));
    await Promise.all([db.run(statement, values), onInserting?.()]);
  }
}

export function putLeads(db: SqlWriter, userId: string, leads: Lead[]): Promise<void> {
  return putColumns(
    db,
    leads.map((lead) => toColumns(lead, userId)),
  );
}
