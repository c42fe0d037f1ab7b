import { useMutation, useQuery } from '@tanstack/react-query';
import { fetchMailStatus, retryRefusedEmails, sendTestEmail } from '@/services/api/mail';
import { useRefreshingMutation } from './useRefreshingMutation';
import { useProfile } from './useSession';

const queryKey = ['mailStatus'];

/** Has data for admins only. */
export function useMailStatus() {
  const enabled = useProfile().user.role === 'admin';
  return useQuery({
    queryKey,
    queryFn: fetchMailStatus,
    enabled,
    refetchInterval: ({ state }) => (state.data?.queued && !state.data.problem ? 3000 : 60_000),
  });
}

export const useRetryRefusedEmails = () => useRefreshingMutation(queryKey, retryRefusedEmails);

export const useSendTestEmail = () => useMutation({ mutationFn: sendTestEmail });
