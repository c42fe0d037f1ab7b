import { dayInZone, hourInZone, spanOfDays } from '@lead-capture/core';
import { readEvents, type SqlReader } from '../database';
import type { LeadFilter } from './leadFilter';

const HOUR_MS = 3_600_000;

interface EventDay {
  eventId: string;
  timeZone: string;
  day: string;
}

/** The days on which leads were captured, each in its event's time zone. */
export async function readCaptureDays(db: SqlReader, eventId?: string): Promise<EventDay[]> {
  const zones = new Map((await readEvents(db)).map(({ id, timeZone }) => [id, timeZone]));
  // Twelve hours touch at most two days, so their first and last lead name them all.
  const halves = await db.all<{ eventId: string; first: number; last: number }>(
    `SELECT eventId, min(capturedAt) AS first, max(capturedAt) AS last FROM leads INDEXED BY leadsOfEvent
     WHERE counted = 1 ${eventId ? 'AND eventId = ?' : ''} GROUP BY eventId, capturedAt / ${12 * HOUR_MS}`,
    eventId ? [eventId] : [],
  );
  const days = new Map<string, EventDay>();
  for (const half of halves) {
    const timeZone = zones.get(half.eventId);
    if (!timeZone) continue;
    for (const day of [half.first, half.last].map((at) => dayInZone(at, timeZone))) {
      days.set(half.eventId + day, { eventId: half.eventId, timeZone, day });
    }
  }
  return [...days.values()];
}

/** The times that a filter's day and hour stand for, as `[eventId, start, end]`. */
export async function readSpans(db: SqlReader, { eventId, day, hour }: LeadFilter) {
  const days = day
    ? (await readEvents(db)).map(({ id, timeZone }) => ({ eventId: id, timeZone, day }))
    : await readCaptureDays(db, eventId);
  return days.flatMap((each) => {
    const { start, end } = spanOfDays(each.day, each.day, each.timeZone);
    if (hour === undefined) return [[each.eventId, start, end]];
    // Where the clocks change, an hour comes early, late, twice or never.
    return [hour - 1, hour, hour + 1]
      .map((hours) => start + hours * HOUR_MS)
      .filter((at) => at >= start && at < end && hourInZone(at, each.timeZone) === hour)
      .map((at) => [each.eventId, at, at + HOUR_MS]);
  });
}
