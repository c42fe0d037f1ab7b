import type { CrmConnection } from '@lead-capture/core';
import { useMutation, useQuery, useQueryClient } from '@tanstack/react-query';
import {
  connectCrm,
  disconnectCrm,
  fetchCrmConnections,
  fetchCrmEvents,
  pushAll,
  saveCrmFieldMap,
  testCrm,
} from '@/services/api/crm';
import { useRefreshingMutation } from './useRefreshingMutation';

const queryKey = ['crmConnections'];
const eventsKey = [...queryKey, 'events'];

/** For admins. Disconnected ones are listed too, since events may still name them. */
export const useCrmConnections = () => useQuery({ queryKey, queryFn: fetchCrmConnections });

/** The counts move while leads are being pushed. */
export const useCrmEvents = () =>
  useQuery({ queryKey: eventsKey, queryFn: fetchCrmEvents, refetchInterval: 5000 });

export const usePushAll = () => useRefreshingMutation(eventsKey, pushAll);

function useConnectionChange<Input>(mutationFn: (input: Input) => Promise<CrmConnection>) {
  const client = useQueryClient();
  return useMutation({
    mutationFn,
    // A finished mutation keeps its input, which may be credentials.
    gcTime: 0,
    onSuccess: () => client.invalidateQueries({ queryKey }),
  });
}

export const useConnectCrm = () => useConnectionChange(connectCrm);
export const useTestCrm = () => useConnectionChange(testCrm);
export const useSaveCrmFieldMap = () => useConnectionChange(saveCrmFieldMap);
export const useDisconnectCrm = () => useConnectionChange(disconnectCrm);
