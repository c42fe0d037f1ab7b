import type { Lead } from '@lead-capture/core';
import { toColumns } from './leadColumns';
import type { SqlWriter } from './sql';

/** SQLite takes 32,766 parameters. */
const ROWS_PER_STATEMENT = 500;

function upsertStatement(names: string[], rowCount: number): string {
  const tuple = `(${names.map(() => '?').join()})`;
  const updates = names
    .filter((name) => name !== 'id')
    .map((name) =>
      name === 'conflictsSeen' ? `${name} = min(${name}, excluded.conflicts)` : `${name} = excluded.${name}`,
    );
  return `INSERT INTO leads (${names.join()}) VALUES ${Array(rowCount).fill(tuple).join()}
    ON CONFLICT DO UPDATE SET ${updates.join()}`;
}

export async function putLeads(db: SqlWriter, userId: string, leads: Lead[]): Promise<void> {
  for (let start = 0; start < leads.length; start += ROWS_PER_STATEMENT) {
    const rows = leads.slice(start, start + ROWS_PER_STATEMENT).map((lead) => toColumns(lead, userId));
    await db.run(upsertStatement(Object.keys(rows[0] ?? {}), rows.length), rows.flatMap(Object.values));
  }
}
