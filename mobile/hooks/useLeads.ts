import {
  dayInZone,
  duplicateKeys,
  spanOfDays,
  type Contact,
  type Lead,
  type TradeEvent,
} from '@lead-capture/core';
import { keepPreviousData } from '@tanstack/react-query';
import { readEvent, readKeptEdits, readLead, readUnsavedEdit } from '@/services/database';
import { suggestCompanies } from '@/services/leads/companies';
import { findDuplicate } from '@/services/leads/duplicates';
import { findEarlierVisits } from '@/services/leads/earlierVisits';
import { countLeads, listDrafts } from '@/services/leads/leadCounts';
import { useLocalQuery } from './useLocalStore';
import { useProfile } from './useSession';

/** "Today" ends without any change to the store. */
const RECOUNT_MS = 60_000;

export const useLeadCounts = ({ id, timeZone }: Pick<TradeEvent, 'id' | 'timeZone'>) =>
  useLocalQuery(
    ['leads', 'counts', id, timeZone],
    (store) => {
      const today = dayInZone(store.now(), timeZone);
      return countLeads(store, id, store.userId, spanOfDays(today, today, timeZone));
    },
    { refetchInterval: RECOUNT_MS },
  );

export const useDrafts = (eventId: string, enabled = true) =>
  useLocalQuery(['leads', 'drafts', eventId], (store) => listDrafts(store, eventId), { enabled });

/** `data` is null if the lead is deleted or not on this device. */
export const useLeadDetail = (leadId: string) =>
  useLocalQuery(['leads', 'detail', leadId], async (store) => {
    const lead = await readLead(store, leadId);
    const event = lead && (await readEvent(store, lead.eventId));
    if (!lead || !event) return null;
    return {
      lead,
      event,
      duplicate: lead.draft ? null : await findDuplicate(store, event.id, lead),
      hasUnsavedEdit: (await readUnsavedEdit(store, lead)) !== null,
    };
  });

export const useKeptEdits = () =>
  useLocalQuery(['leads', 'keptEdits'], async (store) => {
    const edits = await readKeptEdits(store);
    return Promise.all(edits.map(async (edit) => ({ ...edit, event: await readEvent(store, edit.eventId) })));
  });

export const useCompanySuggestions = (eventId: string, typed: string) =>
  useLocalQuery(['leads', 'companies', eventId, typed], (store) => suggestCompanies(store, eventId, typed), {
    placeholderData: keepPreviousData,
  });

export function useEarlierVisits(eventId: string, contact: Contact) {
  const { email, name } = duplicateKeys(contact);
  return useLocalQuery(
    ['leads', 'visits', eventId, email, name],
    (store) => findEarlierVisits(store, eventId, { email, name }),
    { placeholderData: keepPreviousData },
  );
}

/** The function gives "You", or the colleague's name. */
export function useMemberName() {
  const { user, members } = useProfile();
  return (id: string) =>
    id === user.id ? 'You' : (members.find((member) => member.id === id)?.displayName ?? 'A colleague');
}

export const useCapturerName = ({ capturedBy }: Pick<Lead, 'capturedBy'>) => useMemberName()(capturedBy);
