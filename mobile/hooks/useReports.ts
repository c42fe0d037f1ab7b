import { useIsFocused } from '@react-navigation/native';
import { useMutation, useQuery } from '@tanstack/react-query';
import { useState } from 'react';
import { fetchDashboard } from '@/services/api/reports';
import { countExport } from '@/services/export/countExport';
import { runExport } from '@/services/export/runExport';
import type { ExportChoice } from '@/services/export/selection';
import { useEvents } from './useEvents';
import { useAccount, useSession } from './useSession';

const REFRESH_MS = 30_000;

/** Refreshes only while it can be seen and the server can be asked. */
export function useDashboard(eventId?: string) {
  const inView = useIsFocused();
  const { captureOnly } = useSession();
  const visibleIds = useEvents().data?.map(({ id }) => id);
  return useQuery({
    // Figures fetched earlier go when the user is taken off an event that they count.
    queryKey: ['dashboard', eventId, eventId ? visibleIds?.includes(eventId) : visibleIds],
    queryFn: () => fetchDashboard(eventId),
    enabled: inView && !captureOnly && visibleIds !== undefined,
    refetchInterval: REFRESH_MS,
  });
}

export function useExportCount(choice: ExportChoice, enabled: boolean) {
  const account = useAccount();
  return useQuery({
    queryKey: ['exportCount', choice],
    queryFn: () => countExport(account, choice),
    enabled,
    refetchInterval: REFRESH_MS,
    gcTime: 0,
  });
}

export function useExport() {
  const account = useAccount();
  const [progress, setProgress] = useState(0);
  const mutation = useMutation({
    // The files are large, so they go with the screen.
    gcTime: 0,
    onMutate: () => setProgress(0),
    mutationFn: (choice: ExportChoice) =>
      runExport(account, choice, (share) => setProgress(Math.floor(share * 100) / 100)),
  });
  return { ...mutation, progress };
}
