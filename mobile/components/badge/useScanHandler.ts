import { worthOfCode, type BadgeFieldMap } from '@lead-capture/core';
import pLimit from 'p-limit';
import { useEffect, useRef, useState } from 'react';
import { toast } from '@/components/ui/toast';
import { errorMessage } from '@/services/api/client';
import { createSightings } from '@/services/badges/sightings';
import { scanTick } from '@/services/device/haptics';

const STUCK_AFTER_MS = 5000;

/** Calls `handle` once for each badge that the camera reads, one after another. */
export function useScanHandler(fieldMap: BadgeFieldMap | null, handle: (payload: string) => Promise<void>) {
  const [queued] = useState(() => pLimit(1));
  const [sightings] = useState(createSightings);
  const [scanCount, setScanCount] = useState(0);
  const [stuckAtCount, setStuckAtCount] = useState<number>();
  const latestHandle = useRef(handle);

  useEffect(() => {
    latestHandle.current = handle;
  });
  useEffect(() => sightings.stop, [sightings]);
  useEffect(() => {
    const timer = setTimeout(() => setStuckAtCount(scanCount), STUCK_AFTER_MS);
    return () => clearTimeout(timer);
  }, [scanCount]);

  function submit(payload: string) {
    scanTick();
    queued(() => latestHandle.current(payload))
      .catch((error: unknown) => toast.error('That badge was not saved', errorMessage(error)))
      .finally(() => setScanCount((count) => count + 1));
  }

  const worthOf = (payload: string) => worthOfCode(payload, fieldMap);
  return {
    /** Nothing new has been read for a few seconds. */
    isStuck: stuckAtCount === scanCount,
    /** For a typed code. */
    submit,
    /** For each reading of the camera. */
    see: (payload: string) => sightings.see(payload, worthOf, submit),
    ignoreIfInView: sightings.ignoreIfInView,
    ignoreWhileInView: (payload: string) => sightings.ignoreWhileInView(payload, worthOf),
  };
}
