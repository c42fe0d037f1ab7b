import { readEvent, readEvents } from '@/services/database';
import { useLocalQuery } from './useLocalStore';

export const useEvents = () => useLocalQuery(['events'], readEvents);

/** `data` is null if the event is not on this device. */
export const useEvent = (id: string) => useLocalQuery(['events', id], (store) => readEvent(store, id));

/** False for an event that the user was taken off, which stays on the device for their unsent leads. */
export const useIsAssigned = (id: string) => useEvents().data?.some((event) => event.id === id) ?? true;

const CAPTURE_STOPS = {
  unassigned: {
    icon: 'person-remove-outline',
    title: 'You are no longer on this event',
    hint: 'An admin took you off it. What you have captured still reaches the team. To capture more, ask to be put back.',
  },
  closed: {
    icon: 'lock-closed-outline',
    title: 'This event is closed',
    hint: 'It takes no new leads. Its leads can still be edited, and its drafts finished.',
  },
  draft: {
    icon: 'construct-outline',
    title: 'This event is not ready',
    hint: 'An admin first has to finish setting it up.',
  },
  missing: {
    icon: 'calendar-outline',
    title: 'This event is not on this device',
    hint: 'If it should be, ask an admin to assign you to it, then sync.',
  },
} as const;

/** Why the event takes no new captures from this user. Null until the store says so, so no camera waits for it. */
export function useCaptureStop(eventId: string) {
  const { data: event } = useEvent(eventId);
  const isAssigned = useIsAssigned(eventId);
  if (event === undefined) return null;
  if (event === null) return CAPTURE_STOPS.missing;
  if (!isAssigned) return CAPTURE_STOPS.unassigned;
  return event.state === 'active' ? null : CAPTURE_STOPS[event.state];
}
