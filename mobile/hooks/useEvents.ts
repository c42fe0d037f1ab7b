import { canCapture } from '@lead-capture/core';
import { readEvent, readEvents } from '@/services/database';
import { useLocalQuery } from './useLocalStore';
import { useProfile } from './useSession';

export const useEvents = () => useLocalQuery(['events'], readEvents);

/** `data` is null if the event is not on this device. */
export const useEvent = (id: string) => useLocalQuery(['events', id], (store) => readEvent(store, id));

/** False for an event that the user was taken off, which stays on the device for their unsent leads. */
export const useIsAssigned = (id: string) => useEvents().data?.some((event) => event.id === id) ?? true;

/** Whether new captures are offered. It is true until the store says otherwise, so no camera waits for it. */
export function useMayCapture(eventId: string): boolean {
  const { role } = useProfile().user;
  const { data: event } = useEvent(eventId);
  return useIsAssigned(eventId) && canCapture(role) && (event === undefined || event?.state === 'active');
}
