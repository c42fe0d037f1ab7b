import { EXPORT_PAGE_SIZE, spanOfDays, type ExportPage, type ExportRequest } from '@lead-capture/core';
import type { Caller } from '../auth/sessions';
import type { Db } from '../database/schema';
import { requireVisibleEvent } from '../events/queries';
import { leadJson, parseLead } from '../leads/rows';
import { countedLeads } from './countedLeads';

/** One event's leads in the order of capture. Staff get only their own. */
export async function readExportPage(
  db: Db,
  caller: Caller,
  { eventId, range, after }: ExportRequest,
): Promise<ExportPage> {
  const event = await requireVisibleEvent(db, caller, eventId);
  let leads = countedLeads(db).where('eventId', '=', eventId);
  if (caller.role === 'staff') leads = leads.where('capturedBy', '=', caller.id);
  if (after) {
    leads = leads.where(({ eb, refTuple, tuple }) =>
      eb(refTuple('capturedAt', 'id'), '>', tuple(after.capturedAt, after.id)),
    );
  }
  if (range) {
    const { start, end } = spanOfDays(range.from, range.to, event.timeZone);
    // SQLite seeks by one lower bound only, so this one must keep up with the cursor.
    leads = leads
      .where('capturedAt', '>=', Math.max(start, after?.capturedAt ?? start))
      .where('capturedAt', '<', end);
  }
  const rows = await leads
    .select(['id', 'capturedAt', leadJson(db)])
    .orderBy('capturedAt')
    .orderBy('id')
    .limit(EXPORT_PAGE_SIZE)
    .execute();
  const counted = after
    ? undefined
    : await leads.select(({ fn }) => fn.countAll<number>().as('total')).executeTakeFirst();
  const last = rows[EXPORT_PAGE_SIZE - 1];
  return {
    leads: rows.map(parseLead),
    total: counted?.total,
    next: last && { capturedAt: last.capturedAt, id: last.id },
  };
}
