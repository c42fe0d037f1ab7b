import { useQuery } from '@tanstack/react-query';
import { create } from 'zustand';
import { queryClient } from '@/services/api/queryClient';
import { offlineApp } from '@/services/device/offlineApp';

const KEY = 'offline-app';
const TEN_MINUTES = 600_000;

/** A link that drops may do so without the device noticing, so only trying again finds that it is back. */
const UNTIL_KEPT = {
  staleTime: Infinity,
  gcTime: Infinity,
  refetchOnWindowFocus: 'always',
  retry: true,
  retryDelay: (failures: number) => Math.min(1000 * (failures + 1), 10_000),
} as const;

const useReaderShare = create<number>(() => 0);

async function keepCardReader(signal: AbortSignal): Promise<true> {
  for (let share = 0; share < 1 && !signal.aborted;) {
    const progress = await offlineApp.keepNextReaderFile();
    share = progress.share;
    useReaderShare.setState(share);
    if (progress.failed) throw new Error('The card reader did not arrive.');
  }
  return true;
}

/** Fetches the app for offline use. `data` is false in a browser that cannot keep it. */
export const useKeptApp = () =>
  useQuery({ queryKey: [KEY, 'app'], queryFn: () => offlineApp.keepApp(), ...UNTIL_KEPT });

/** Fetches the card reader after the app, while it is `wanted`. */
export function useKeptCardReader(wanted: boolean) {
  const { isSuccess, failureCount } = useQuery({
    queryKey: [KEY, 'card-reader'],
    queryFn: ({ signal }) => keepCardReader(signal),
    enabled: useKeptApp().data === true && wanted,
    ...UNTIL_KEPT,
  });
  return { isSuccess, failureCount, share: useReaderShare() };
}

/** Skips the wait between two tries. */
export async function retryDownloads(): Promise<void> {
  await queryClient.cancelQueries({ queryKey: [KEY] });
  await queryClient.invalidateQueries({ queryKey: [KEY] });
}

/** Whether a new version waits. It is looked for regularly, since an installed app stays open for days. */
export function useUpdateReady(): boolean {
  const { data = false } = useQuery({
    queryKey: [KEY, 'update'],
    queryFn: () => offlineApp.checkForUpdate(),
    enabled: useKeptApp().data === true,
    staleTime: TEN_MINUTES,
    refetchInterval: TEN_MINUTES,
    refetchOnWindowFocus: 'always',
    refetchOnReconnect: 'always',
  });
  return data;
}

/** Asks the browser to keep its storage, while that is `wanted`. True if it has refused. */
export function useStorageAtRisk(wanted: boolean): boolean {
  const { data } = useQuery({
    queryKey: [KEY, 'storage'],
    queryFn: () => offlineApp.protectStorage(),
    enabled: wanted,
    staleTime: Infinity,
  });
  return data === false;
}
