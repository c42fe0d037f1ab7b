import { fetchEvents } from '@/services/api/events';
import { fetchExportPage } from '@/services/api/reports';
import { readEvents } from '@/services/database';
import type { Account } from '@/stores/session';
import { buildLeadFiles, type LeadFile } from './leadFiles';
import { ownLeadPages } from './ownLeadPages';
import { chosenEvents, type ExportChoice } from './selection';
import { serverLeadPages } from './serverLeadPages';
import { readWaitingChanges } from './unsentLeads';

export async function runExport(
  { store, profile }: Account,
  { eventId, range, from }: ExportChoice,
  onProgress: (share: number) => void,
): Promise<LeadFile[]> {
  // Asked afresh, so that a qualifier added a moment ago has its column.
  const events = chosenEvents(from === 'server' ? await fetchEvents() : await readEvents(store), eventId);
  const pages =
    from === 'server'
      ? await serverLeadPages(
          { events, range },
          { fetchPage: fetchExportPage, unsent: await readWaitingChanges(store), user: profile.user },
        )
      : await ownLeadPages(store, { events, range });
  const title = (eventId && events[0]?.name) || 'All events';
  const contents = from === 'server' ? 'leads' : 'my leads';
  return buildLeadFiles({ title, contents, range, events, members: profile.members, pages, onProgress });
}
