import { useMutation } from '@tanstack/react-query';
import { syncNow } from '@/services/auto-sync/autoSync';
import { describeLoss, describeSync } from '@/services/auto-sync/describeSync';
import {
  downloadEvents,
  readEvent,
  readLeadDownloads,
  readQueueItems,
  readUnsentLeads,
} from '@/services/database';
import { exportLeads } from '@/services/export/exportLeads';
import { readSyncSummary } from '@/services/sync';
import { useSessionStore } from '@/stores/session';
import { useSyncStore } from '@/stores/sync';
import { useLocalQuery } from './useLocalStore';
import { useAccount } from './useSession';

/** `summary` and `status` are undefined until the store has been read. */
export function useSync() {
  const run = useSyncStore();
  const expired = useAccount().credentials.ended === 'expired';
  const { data: summary } = useLocalQuery(['sync', 'summary'], readSyncSummary);
  const lost = useSessionStore(({ lostWork }) => lostWork.length);
  const status = lost > 0 ? describeLoss(lost) : summary && describeSync(summary, run, expired);
  return { ...run, expired, summary, status, syncNow };
}

/** For each event, whether its leads are all on this device. */
export const useLeadDownloads = () => useLocalQuery(['sync', 'downloads'], readLeadDownloads);

/** Asks for the leads of older events. They come with the next round. */
export function useDownloadEvents() {
  const { store } = useAccount();
  return useMutation({
    mutationFn: (eventIds: string[]) => downloadEvents(store, eventIds),
    networkMode: 'always',
  });
}

export const useQueueItems = (limit: number) =>
  useLocalQuery(['sync', 'items', limit], (store) => readQueueItems(store, limit));

/** Saves what the server does not have yet to a workbook, with no network. */
export function useExportUnsent() {
  const { store, profile } = useAccount();
  return useMutation({
    async mutationFn() {
      const leads = await readUnsentLeads(store);
      if (leads.length === 0)
        throw new Error('Only deletions or photos are waiting, and a file holds neither.');
      const eventIds = [...new Set(leads.map((lead) => lead.eventId))];
      const events = await Promise.all(eventIds.map((id) => readEvent(store, id)));
      const known = events.filter((event) => event !== null);
      await exportLeads({ title: 'Unsent leads', leads, events: known, members: profile.members });
    },
  });
}
