import { duplicateKeys, type Lead } from '@lead-capture/core';
import type { Db } from '../database/schema';
import { groupBy } from '../groupBy';

/** Those of `leads` that have no email address for the CRM to match on, and an open merge prompt. */
export async function findFlaggedLeads(db: Db, leads: Lead[]): Promise<Lead[]> {
  const unaddressed = leads.filter((lead) => !lead.email && duplicateKeys(lead).name);
  if (unaddressed.length === 0) return [];
  const others = await db
    .selectFrom('leads')
    .select(['id', 'eventId', 'firstName', 'lastName', 'company', 'email', 'distinctFrom'])
    .where('eventId', 'in', [...new Set(unaddressed.map((lead) => lead.eventId))])
    .where((row) => row.and({ draft: 0, deleted: 0, mergedInto: null }))
    .execute();
  const keyOf = (lead: Lead | (typeof others)[number]) => `${lead.eventId} ${duplicateKeys(lead).name}`;
  const namesakes = groupBy(others, keyOf);
  return unaddressed.filter((lead) =>
    namesakes.get(keyOf(lead))?.some(({ id, distinctFrom }) => {
      const keptBoth =
        lead.distinctFrom.includes(id) || (JSON.parse(distinctFrom) as string[]).includes(lead.id);
      return id !== lead.id && !keptBoth;
    }),
  );
}
