import {
  EXPORT_PAGE_SIZE,
  spanOfDays,
  type DayRange,
  type ExportCount,
  type ExportCountRequest,
  type ExportPage,
  type ExportRequest,
  type TradeEvent,
} from '@lead-capture/core';
import type { Caller } from '../auth/sessions';
import type { Db } from '../database/schema';
import { listVisibleEvents, requireVisibleEvent } from '../events/queries';
import { fromLeadRow } from '../leads/rows';
import { countedLeads, countOf, draftLeads, type LeadQuery } from './countedLeads';

/** Staff get only their own. SQLite seeks by one lower bound only, so `notBefore` keeps up with the cursor. */
function within(all: LeadQuery, caller: Caller, event: TradeEvent, range?: DayRange, notBefore = -Infinity) {
  let leads = all.where('eventId', '=', event.id);
  if (caller.role === 'staff') leads = leads.where('capturedBy', '=', caller.id);
  if (!range) return leads;
  const { start, end } = spanOfDays(range.from, range.to, event.timeZone);
  return leads.where('capturedAt', '>=', Math.max(start, notBefore)).where('capturedAt', '<', end);
}

/** One event's leads in the order of capture. */
export async function readExportPage(
  db: Db,
  caller: Caller,
  { eventId, range, after }: ExportRequest,
): Promise<ExportPage> {
  const event = await requireVisibleEvent(db, caller, eventId);
  let leads = within(countedLeads(db), caller, event, range, after?.capturedAt);
  if (after) {
    leads = leads.where(({ eb, refTuple, tuple }) =>
      eb(refTuple('capturedAt', 'id'), '>', tuple(after.capturedAt, after.id)),
    );
  }
  const rows = await leads.selectAll().orderBy('capturedAt').orderBy('id').limit(EXPORT_PAGE_SIZE).execute();
  const last = rows[EXPORT_PAGE_SIZE - 1];
  return {
    leads: rows.map(fromLeadRow),
    total: after ? undefined : await countOf(leads),
    next: last && { capturedAt: last.capturedAt, id: last.id },
  };
}

export async function countExport(
  db: Db,
  caller: Caller,
  { eventId, range, exceptIds = [] }: ExportCountRequest,
): Promise<ExportCount> {
  const events = eventId
    ? [await requireVisibleEvent(db, caller, eventId)]
    : await listVisibleEvents(db, caller);
  const count = async (all: LeadQuery) => {
    const wanted = exceptIds.length > 0 ? all.where('id', 'not in', exceptIds) : all;
    let total = 0;
    for (const event of events) total += await countOf(within(wanted, caller, event, range));
    return total;
  };
  return { leads: await count(countedLeads(db)), drafts: await count(draftLeads(db)) };
}
