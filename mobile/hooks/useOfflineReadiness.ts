import type { TradeEvent } from '@lead-capture/core';
import { retryDownloads, useKeptApp, useKeptCardReader } from './useOfflineApp';
import { useSync } from './useSync';

export interface MissingPart {
  name: string;
  /** How much of it has arrived, from 0 to 1. */
  share?: number;
  /** There is no network, or the last try failed. */
  isStalled: boolean;
}

const DOWNLOAD_NAMES = { leads: 'The event’s leads', attendees: 'Attendee list' };

/** What was kept once is checked again, since a browser may have cleared it. */
const isMissing = (part: { isSuccess: boolean; failureCount: number }) =>
  !part.isSuccess || part.failureCount > 0;

/** What the device still needs to capture for `event` with no network. `missing` is undefined until that is known. */
export function useOfflineReadiness(event: TradeEvent) {
  const { offline, expired, problem, summary, syncNow } = useSync();
  const app = useKeptApp();
  const reader = useKeptCardReader(true);
  const appIsStalled = offline || app.failureCount > 0;

  const parts: (MissingPart | false)[] = [
    isMissing(app) && { name: 'The app', isStalled: appIsStalled },
    // A printed badge is read like a card.
    (event.captureCard || event.captureBadge) &&
      isMissing(reader) && {
        name: 'Card reader',
        share: reader.share,
        isStalled: appIsStalled || reader.failureCount > 0,
      },
    ...(summary?.downloads ?? [])
      .filter(({ eventId }) => eventId === event.id)
      .map(({ of, loaded, left }) => ({
        name: DOWNLOAD_NAMES[of],
        share: loaded / (loaded + left),
        isStalled: offline || expired || problem !== null,
      })),
  ];

  return {
    missing: summary && parts.filter((part) => part !== false),
    isPossible: app.data !== false,
    retry: () => void Promise.all([retryDownloads(), syncNow()]),
  };
}
