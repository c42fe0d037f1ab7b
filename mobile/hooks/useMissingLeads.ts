import { useLeadDownloads } from './useSync';

/** What this device lacks of one event, or of all: older events that come on request, and leads on their way. */
export function useMissingLeads(eventId?: string) {
  const downloads = (useLeadDownloads().data ?? []).filter(
    (each) => each.eventId === (eventId ?? each.eventId),
  );
  const olderEventIds = downloads.filter(({ state }) => state === 'onRequest').map((each) => each.eventId);
  const leadsComing = downloads.reduce(
    (sum, { state, leadsLeft }) => sum + (state === 'downloading' ? leadsLeft : 0),
    0,
  );
  return { olderEventIds, leadsComing, isMissing: olderEventIds.length > 0 || leadsComing > 0 };
}
