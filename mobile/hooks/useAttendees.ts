import { nameWords, type TradeEvent } from '@lead-capture/core';
import { keepPreviousData } from '@tanstack/react-query';
import { attendeesNamed } from '@/services/badges/attendeeTable';
import { readScan } from '@/services/badges/readScan';
import { useLocalQuery } from './useLocalStore';

/** One letter matches too many to be of use, except in scripts where it is a whole name. */
const ENOUGH_TO_LOOK_UP = /\S.*\S|[\u3040-\ud7af]/;

export function useAttendeesNamed({ id, attendeeCount }: TradeEvent, typed: string, limit: number) {
  const words = nameWords(typed).join(' ');
  const enabled = attendeeCount > 0 && ENOUGH_TO_LOOK_UP.test(words);
  const { data = [] } = useLocalQuery(
    ['attendees', 'named', id, words, limit],
    (store) => attendeesNamed(store, id, words, limit),
    {
      enabled,
      placeholderData: keepPreviousData,
    },
  );
  return enabled ? data : [];
}

/** Whom the list may mean by a code that named nobody when it was scanned. */
export function useOffers(event: TradeEvent, rawScan: string) {
  const { data = [] } = useLocalQuery(
    ['attendees', 'offers', event.id, rawScan],
    async (store) => (await readScan(store, event, rawScan)).offers,
    { enabled: event.attendeeCount > 0 && rawScan !== '' },
  );
  return data;
}
