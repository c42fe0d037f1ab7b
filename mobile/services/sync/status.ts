import { readListProgress } from '../badges/listDownload';
import { readLeadDownloads, type LocalStore } from '../database';
import { readMeta } from '../database/meta';
import { countQueue, type QueueCounts } from '../database/queue/report';
import { countUnreadable } from '../database/unreadableLeads';

export interface Download {
  eventId: string;
  of: 'leads' | 'attendees';
  loaded: number;
  left: number;
}

export interface SyncSummary extends QueueCounts {
  /** What is still coming down. */
  downloads: Download[];
  /** Events whose leads come only when asked for. */
  olderEventIds: string[];
  /** Leads that were set aside because this release cannot read them. */
  unreadable: number;
  /** Null until the device has learnt what there is. */
  lastSyncedAt: number | null;
}

export async function readSyncSummary(store: LocalStore): Promise<SyncSummary> {
  // Read first: a first round that lands between these reads must not look synced with nothing to download.
  const { lastSyncedAt = null } = await readMeta(store);
  const events = await readLeadDownloads(store);
  const leads = events
    .filter(({ state }) => state === 'downloading')
    .map(({ eventId, leadsOnDevice, leadsLeft }): Download => ({
      eventId,
      of: 'leads',
      loaded: leadsOnDevice,
      left: leadsLeft,
    }));
  const lists = (await readListProgress(store)).map(({ eventId, loaded, total }): Download => ({
    eventId,
    of: 'attendees',
    loaded,
    left: Math.max(1, total - loaded),
  }));
  return {
    ...(await countQueue(store, store.now())),
    downloads: [...lists, ...leads],
    olderEventIds: events.filter(({ state }) => state === 'onRequest').map(({ eventId }) => eventId),
    unreadable: await countUnreadable(store),
    lastSyncedAt,
  };
}
