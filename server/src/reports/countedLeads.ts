import { sql } from 'kysely';
import type { Db } from '../database/schema';

// Literals, so that the partial indexes apply.
const livingLeads = (db: Db, draft: 0 | 1) =>
  db
    .selectFrom('leads')
    .where('draft', '=', sql.lit(draft))
    .where('deleted', '=', sql.lit(0))
    .where('mergedInto', 'is', null);

/** Leads that are neither drafts, deleted nor merged away. */
export const countedLeads = (db: Db) => livingLeads(db, 0);

export const draftLeads = (db: Db) => livingLeads(db, 1);

export type LeadQuery = ReturnType<typeof countedLeads>;

export async function countOf(leads: LeadQuery): Promise<number> {
  const counted = leads.select(({ fn }) => fn.countAll<number>().as('count'));
  return (await counted.executeTakeFirstOrThrow()).count;
}
