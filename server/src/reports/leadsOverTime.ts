import {
  addDaysTo,
  dayInZone,
  hourInZone,
  ZONE_STEP_MS,
  type Dashboard,
  type TradeEvent,
} from '@lead-capture/core';
import { sql } from 'kysely';
import type { Db } from '../database/schema';
import { countedLeads } from './countedLeads';

const MAX_QUIET_DAYS = 14;

/** The event's days so far, which are shown even when they brought no lead. */
function daysSoFar(event: TradeEvent, today: string): string[] {
  return Array.from({ length: MAX_QUIET_DAYS }, (_, index) => addDaysTo(event.startDate, index)).filter(
    (day) => day <= event.endDate && day <= today,
  );
}

/** The database counts quarters of an hour, each of which lies in one hour of one day in every time zone. */
export async function leadsOverTime(
  db: Db,
  events: TradeEvent[],
  now: number,
): Promise<Pick<Dashboard, 'total' | 'today' | 'perDay' | 'perHour' | 'byEvent'>> {
  const perDay = new Map<string, number>();
  const perHour = new Array<number>(24).fill(0);
  const byEvent: Dashboard['byEvent'] = [];
  let [total, today] = [0, 0];
  for (const event of events) {
    const quarters = await countedLeads(db)
      .select(({ fn }) => [
        sql<number>`"capturedAt" / ${sql.lit(ZONE_STEP_MS)}`.as('quarter'),
        fn.countAll<number>().as('count'),
      ])
      .where('eventId', '=', event.id)
      .groupBy('quarter')
      .execute();
    const eventTotal = quarters.reduce((sum, { count }) => sum + count, 0);
    byEvent.push({ eventId: event.id, name: event.name, count: eventTotal });
    total += eventTotal;
    const currentDay = dayInZone(now, event.timeZone);
    if (quarters.length > 0)
      for (const day of daysSoFar(event, currentDay)) perDay.set(day, perDay.get(day) ?? 0);
    for (const { quarter, count } of quarters) {
      const day = dayInZone(quarter * ZONE_STEP_MS, event.timeZone);
      const hour = hourInZone(quarter * ZONE_STEP_MS, event.timeZone);
      perDay.set(day, (perDay.get(day) ?? 0) + count);
      perHour[hour] = (perHour[hour] ?? 0) + count;
      if (day === currentDay) today += count;
    }
  }
  const days = [...perDay].map(([day, count]) => ({ day, count }));
  byEvent.sort((a, b) => b.count - a.count || a.name.localeCompare(b.name));
  return { total, today, perHour, byEvent, perDay: days.sort((a, b) => a.day.localeCompare(b.day)) };
}
