import { isCountedLead, isRetiredLead, MAX_EXCEPTED_LEADS, type ExportCount } from '@lead-capture/core';
import { fetchExportCount } from '@/services/api/reports';
import { readEvents } from '@/services/database';
import type { Account } from '@/stores/session';
import { ownIds } from './ownLeadPages';
import { chosenEvents, leadsWithin, type ExportChoice } from './selection';
import { readWaitingChanges } from './unsentLeads';

export async function countExport(
  { store, profile }: Account,
  { eventId, range, from }: ExportChoice,
): Promise<ExportCount> {
  const events = chosenEvents(await readEvents(store), eventId);
  if (from === 'device') {
    const count = async (kind: 'counted' | 'draft') => (await ownIds(store, { events, range }, kind)).length;
    return { leads: await count('counted'), drafts: await count('draft') };
  }
  const unsent = await readWaitingChanges(store);
  const exceptIds = unsent.slice(0, MAX_EXCEPTED_LEADS).map(({ id }) => id);
  const stored = await fetchExportCount({ eventId, range, exceptIds });
  const waiting = events.flatMap((event) => leadsWithin(unsent, event, range, profile.user));
  return {
    leads: stored.leads + waiting.filter(isCountedLead).length,
    drafts: stored.drafts + waiting.filter((lead) => lead.draft && !isRetiredLead(lead)).length,
  };
}
