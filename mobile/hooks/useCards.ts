import { useEffect, useState } from 'react';
import { toast } from '@/components/ui/toast';
import { errorMessage } from '@/services/api/client';
import { addToStack, keepAndRead, readWaitingCards, type Shot } from '@/services/card/cardReader';
import { listUncheckedCards, readSides } from '@/services/card/cardSides';
import { LeadGoneError, StorageFullError, type LocalStore } from '@/services/database';
import { pictures } from '@/services/device/picture';
import { useLocalQuery, useLocalStore } from './useLocalStore';

export const useUncheckedCards = (eventId: string) =>
  useLocalQuery(['cards', 'unchecked', eventId], (store) => listUncheckedCards(store, eventId));

/** `data` is empty once the card has been confirmed, or its draft is gone. */
export const useCardSides = (leadId = '') =>
  useLocalQuery(['cards', 'sides', leadId], (store) => readSides(store, leadId), { enabled: leadId !== '' });

export function reportUnkeptPhoto(error?: unknown) {
  if (error instanceof StorageFullError || error instanceof LeadGoneError)
    toast.error('The photo was not kept', errorMessage(error));
  else toast.error('That picture could not be opened', 'Take a photo, or choose a JPEG or PNG.');
}

/** Turns a camera's photos into drafts. Both functions tell the user of a failure, and resolve to whether it worked. */
export function usePhotoKeeping() {
  const store = useLocalStore();
  const [pending, setPending] = useState(0);
  useEffect(() => void pictures.warmUp(), []);

  const counting = (keep: typeof addToStack) => async (shot: Shot, uri: string) => {
    setPending((count) => count + 1);
    try {
      await keep(store, shot, uri);
      return true;
    } catch (error) {
      reportUnkeptPhoto(error);
      return false;
    } finally {
      setPending((count) => count - 1);
    }
  };

  return {
    /** How many photos are not safe yet. */
    pending,
    addToStack: counting(addToStack),
    keepAndRead: counting(keepAndRead),
  };
}

export const reportUnchangedCard = (error: unknown) =>
  toast.error('The card was not changed', errorMessage(error));

/** Reads the photos that were still waiting when the app last closed. */
export function useCardReading(store: LocalStore | undefined): void {
  useEffect(() => void (store && readWaitingCards(store)), [store]);
}
