import { useQuery } from '@tanstack/react-query';
import { httpFor } from '@/services/api/syncHttp';
import { readLead } from '@/services/database';
import { fetchLead } from '@/services/sync';
import { useAccount } from './useSession';

/** Asks the server for a lead that a link names and this device lacks. The store then has it, if it exists. */
export function useFetchedLead(leadId: string, isLacking: boolean) {
  const { store, credentials } = useAccount();
  return useQuery({
    queryKey: ['fetched-lead', leadId],
    async queryFn() {
      await fetchLead(store, httpFor(credentials), leadId);
      return (await readLead(store, leadId)) !== null;
    },
    enabled: isLacking,
    networkMode: 'always',
    retry: false,
    gcTime: 0,
  });
}
