import { isDeepStrictEqual } from 'node:util';
import type { Lead } from '@lead-capture/core';
import type { LeadWrite } from '../leads/leadWrite';
import { storeLeads } from './storeLeads';

const PAGE = 500;

/** Passes all but an event's deleted leads through `revise`, and stores and counts those that it changes. */
export async function reviseLeads(
  write: LeadWrite,
  eventId: string,
  revise: (leads: Lead[]) => Lead[] | Promise<Lead[]>,
): Promise<number> {
  const rows = await write.db
    .selectFrom('leads')
    .select('id')
    .where('eventId', '=', eventId)
    .where('deleted', '=', 0)
    .execute();
  let changedCount = 0;
  for (let start = 0; start < rows.length; start += PAGE) {
    const leads = await write.load(rows.slice(start, start + PAGE).map((row) => row.id));
    const revised = await revise(leads);
    const changed = revised.filter((lead, index) => !isDeepStrictEqual(lead, leads[index]));
    changedCount += (await storeLeads(write, changed)).length;
  }
  return changedCount;
}
