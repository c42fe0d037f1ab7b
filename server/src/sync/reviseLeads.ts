import { isDeepStrictEqual } from 'node:util';
import type { Lead } from '@lead-capture/core';
import type { LeadWrite } from '../leads/leadWrite';
import { storeLeads } from './storeLeads';

const PAGE = 500;

/** Passes all but an event's deleted leads through `revise`, and stores those that it changes. */
export async function reviseLeads(
  write: LeadWrite,
  eventId: string,
  revise: (leads: Lead[]) => Lead[] | Promise<Lead[]>,
): Promise<void> {
  const rows = await write.db
    .selectFrom('leads')
    .select('id')
    .where('eventId', '=', eventId)
    .where('deleted', '=', 0)
    .execute();
  for (let start = 0; start < rows.length; start += PAGE) {
    const leads = await write.load(rows.slice(start, start + PAGE).map((row) => row.id));
    const revised = await revise(leads);
    await storeLeads(
      write,
      revised.filter((lead, index) => !isDeepStrictEqual(lead, leads[index])),
    );
  }
}
