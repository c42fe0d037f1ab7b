import {
  dayInZone,
  spanOfDays,
  type DayRange,
  type ExportedEvent,
  type Lead,
  type TradeEvent,
  type User,
} from '@lead-capture/core';

export interface ExportChoice {
  /** All events, when left out. */
  eventId?: string;
  range?: DayRange;
  from: 'server' | 'device';
}

export interface ExportSelection {
  events: ExportedEvent[];
  /** Every day, when left out. */
  range?: DayRange;
}

const ALL_TIME = { start: Number.MIN_SAFE_INTEGER, end: Number.MAX_SAFE_INTEGER };

export const spanOf = (event: ExportedEvent, range?: DayRange) =>
  range ? spanOfDays(range.from, range.to, event.timeZone) : ALL_TIME;

export const chosenEvents = (events: TradeEvent[], eventId?: string) =>
  events
    .filter((event) => (eventId ? event.id === eventId : event.state !== 'draft'))
    .sort((a, b) => a.startDate.localeCompare(b.startDate));

/** Those of `leads` that this user's export of the event covers. */
export function leadsWithin(
  leads: Lead[],
  event: ExportedEvent,
  range: DayRange | undefined,
  user: User,
): Lead[] {
  const { start, end } = spanOf(event, range);
  return leads.filter(
    ({ eventId, capturedAt, capturedBy }) =>
      eventId === event.id &&
      capturedAt >= start &&
      capturedAt < end &&
      (user.role !== 'staff' || capturedBy === user.id),
  );
}

/** The days so far of the shows that are on, or else of them all. Today is the venue's, not the device's. */
export function suggestedRange(events: TradeEvent[], now: number): DayRange {
  const active = events.filter(({ state }) => state === 'active');
  const days = (active.length > 0 ? active : events).flatMap(({ state, startDate, endDate, timeZone }) => {
    const today = dayInZone(now, timeZone);
    return [startDate < today ? startDate : today, state === 'active' || endDate > today ? today : endDate];
  });
  const [from = dayInZone(now, 'UTC'), ...later] = days.sort();
  return { from, to: later.at(-1) ?? from };
}
