import type { TradeEvent } from '@lead-capture/core';
import { syncNow } from '@/services/auto-sync/autoSync';
import { retryDownloads, useKeptApp, useKeptCardReader } from './useOfflineApp';
import { useSession } from './useSession';

export interface MissingPart {
  name: string;
  /** Such as "40%" or "120 left". */
  progress?: string;
  /** There is no network, or the last try failed. */
  isStalled: boolean;
}

/** What the device still needs to capture for `event` with no network. `missing` is undefined until that is known. */
export function useOfflineReadiness(event: TradeEvent) {
  const { offline } = useSession();
  const app = useKeptApp();
  const reader = useKeptCardReader(true);
  const appIsStalled = offline || app.failureCount > 0;

  const parts: (MissingPart | false)[] = [
    !app.isSuccess && { name: 'The app', isStalled: appIsStalled },
    // A printed badge is read like a card.
    (event.captureCard || event.captureBadge) &&
      !reader.isSuccess && {
        name: 'Card reader',
        progress: `${Math.floor(reader.share * 100)}%`,
        isStalled: appIsStalled || reader.failureCount > 0,
      },
  ];

  return {
    missing: parts.filter((part) => part !== false),
    isPossible: app.data !== false,
    retry: () => void Promise.all([retryDownloads(), syncNow()]),
  };
}
