import { canCapture } from '@lead-capture/core';
import { useKeptCardReader, useStorageAtRisk, useUpdateReady } from '@/hooks/useOfflineApp';
import { useSession } from '@/hooks/useSession';

/** Readies the device for a hall with no network, whichever screen is open. Viewers are spared the download. */
export function OfflineAppKeeper() {
  const { profile } = useSession();
  const captures = profile !== null && canCapture(profile.user.role);
  useUpdateReady();
  useKeptCardReader(captures);
  useStorageAtRisk(captures);
  return null;
}
