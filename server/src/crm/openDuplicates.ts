import { duplicateKeys, duplicatesAmong, type Lead } from '@lead-capture/core';
import type { Db } from '../database/schema';

/** Those of `leads` that have no email address for the CRM to match on, and an open merge prompt by name. */
export async function findOpenDuplicates(db: Db, leads: Lead[]): Promise<Lead[]> {
  const unaddressed = leads.filter((lead) => !lead.email && duplicateKeys(lead).name);
  if (unaddressed.length === 0) return [];
  const rows = await db
    .selectFrom('leads')
    .select(['id', 'eventId', 'firstName', 'lastName', 'company', 'distinctFrom'])
    .where('eventId', 'in', [...new Set(unaddressed.map((lead) => lead.eventId))])
    .where((row) => row.and({ draft: 0, deleted: 0, mergedInto: null }))
    .execute();
  const duplicatesOf = duplicatesAmong(
    rows.map((row) => ({
      ...row,
      email: '',
      badgeId: '',
      rawScan: '',
      distinctFrom: JSON.parse(row.distinctFrom) as string[],
    })),
  );
  return unaddressed.filter((lead) => duplicatesOf(lead).length > 0);
}
