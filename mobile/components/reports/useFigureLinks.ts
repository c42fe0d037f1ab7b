import { useShowLeads } from '@/hooks/useShowLeads';
import { syncNow } from '@/services/auto-sync/autoSync';
import type { LeadFilter } from '@/services/leads/leadFilter';

export type LinkTo = (filter: LeadFilter) => () => void;

/** Makes the press handler of a figure, which lists its leads. */
export function useFigureLinks(eventId: string | undefined): LinkTo {
  const showLeads = useShowLeads();
  return (filter) => () => {
    // The figures are the server's, and the list is the device's.
    void syncNow();
    showLeads({ eventId, ...filter });
  };
}
