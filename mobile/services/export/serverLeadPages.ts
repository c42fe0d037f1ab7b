import {
  isCountedLead,
  type ExportedLead,
  type ExportPage,
  type ExportRequest,
  type Lead,
  type LeadPages,
  type User,
} from '@lead-capture/core';
import { leadsWithin, type ExportSelection } from './selection';

interface Sources {
  fetchPage(request: ExportRequest): Promise<ExportPage>;
  unsent: Lead[];
  user: User;
}

export async function serverLeadPages(
  { events, range }: ExportSelection,
  { fetchPage, unsent, user }: Sources,
): Promise<LeadPages> {
  const unsentIds = new Set(unsent.map((lead) => lead.id));
  const steps: (() => Promise<ExportedLead[]>)[] = [];
  let expectedCount = 0;

  const take = (eventId: string, page: ExportPage) => {
    if (page.next)
      steps.unshift(async () => take(eventId, await fetchPage({ eventId, range, after: page.next })));
    return page.leads.filter((lead) => !unsentIds.has(lead.id));
  };
  for (const event of events) {
    const first = await fetchPage({ eventId: event.id, range });
    const waiting = leadsWithin(unsent, event, range, user).filter(isCountedLead);
    expectedCount += (first.total ?? 0) + waiting.length;
    steps.push(
      async () => take(event.id, first),
      async () => waiting,
    );
  }
  return { expectedCount, next: async () => steps.shift()?.() ?? null };
}
