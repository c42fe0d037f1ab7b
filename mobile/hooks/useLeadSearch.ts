import { keepPreviousData } from '@tanstack/react-query';
import {
  countMatches,
  listLeads,
  readFilterChoices,
  type LeadQuery,
  type RowRange,
} from '@/services/leads/leadSearch';
import { useLocalQuery } from './useLocalStore';

const RECENT: RowRange = { offset: 0, limit: 5 };

const useLeadRange = (query: LeadQuery, range: RowRange) =>
  useLocalQuery(
    ['leads', 'list', query, range],
    async (store) => ({ query, range, leads: await listLeads(store, query, range) }),
    {
      placeholderData: keepPreviousData,
    },
  );

export const useRecentLeads = (eventId: string) => useLeadRange({ eventId }, RECENT);

/** The leads in `range`, and how many match in all. Counting waits for the rows, and a short list needs none. */
export function useLeadSearch(query: LeadQuery, range: RowRange) {
  const { data, error, isPlaceholderData: isStale, refetch } = useLeadRange(query, range);
  const leads = data?.leads;
  const isWhole = data?.range.offset === 0 && data.leads.length < data.range.limit;
  const { data: count } = useLocalQuery(['leads', 'matches', query], (store) => countMatches(store, query), {
    enabled: leads !== undefined && !isStale && !isWhole,
    placeholderData: keepPreviousData,
  });
  // `found` stays the earlier query until the new leads are here, so that a key press draws no rows.
  return { leads, found: data?.query, count: isWhole ? data.leads.length : count, error, isStale, refetch };
}

export const useFilterChoices = (eventId?: string) =>
  useLocalQuery(['leads', 'choices', eventId], (store) => readFilterChoices(store, eventId), {
    placeholderData: keepPreviousData,
  });
