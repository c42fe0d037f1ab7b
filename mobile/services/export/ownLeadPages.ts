import { EXPORT_PAGE_SIZE, type LeadPages } from '@lead-capture/core';
import { LEAD_COLUMNS, toLocalLead, type LeadRow, type LocalStore } from '@/services/database';
import { spanOf, type ExportSelection } from './selection';

export async function ownIds(
  store: LocalStore,
  { events, range }: ExportSelection,
  kind: 'counted' | 'draft',
): Promise<string[]> {
  let ids: string[] = [];
  for (const event of events) {
    const { start, end } = spanOf(event, range);
    const rows = await store.all<{ id: string }>(
      `SELECT id FROM leads WHERE ${kind} = 1 AND eventId = ? AND capturedAt >= ? AND capturedAt < ? AND capturedBy = ?
       ORDER BY capturedAt`,
      [event.id, start, end, store.userId],
    );
    ids = ids.concat(rows.map((row) => row.id));
  }
  return ids;
}

/** The user's own captures, from this device alone. */
export async function ownLeadPages(store: LocalStore, selection: ExportSelection): Promise<LeadPages> {
  const ids = await ownIds(store, selection, 'counted');
  return {
    expectedCount: ids.length,
    async next() {
      if (ids.length === 0) return null;
      const rows = await store.all<LeadRow>(
        `SELECT ${LEAD_COLUMNS} FROM json_each(?) AS wanted CROSS JOIN leads ON leads.id = wanted.value WHERE counted = 1`,
        [JSON.stringify(ids.splice(0, EXPORT_PAGE_SIZE))],
      );
      return rows.map(toLocalLead);
    },
  };
}
