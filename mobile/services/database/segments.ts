import type { SqlWriter } from './sql';

// Names, addresses and badges arrive in no order, so a page of leads would rewrite the whole of an index on them.
// Those indexes therefore begin with a segment number. A page rewrites one segment, and a lookup tries each.

export const LEADS_PER_SEGMENT = 8192;

/** A condition on `leads` that every lookup by email, name, company or badge needs to use its index. */
export const IN_ANY_SEGMENT = 'segment IN segments';

/** Where the new leads of a write go. A single lead touches one page of each index wherever it goes. */
export async function segmentFor(db: SqlWriter, leadCount: number): Promise<number> {
  if (leadCount <= 1) return 0;
  const [segment] = await db.all<{ id: number }>(
    `REPLACE INTO segments SELECT coalesce(max(rowid), 0) / ${LEADS_PER_SEGMENT} FROM leads RETURNING id`,
  );
  return (segment as NonNullable<typeof segment>).id;
}
