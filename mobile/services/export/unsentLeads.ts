import { IS_WAITING, LEAD_COLUMNS, toLocalLead, type LeadRow, type LocalStore } from '@/services/database';

/** This device's changes that the server lacks. Each stands in for the server's copy, even as a deletion. */
export async function readWaitingChanges(store: LocalStore) {
  const rows = await store.all<LeadRow>(
    `SELECT ${LEAD_COLUMNS} FROM leads WHERE ${IS_WAITING} ORDER BY capturedAt`,
  );
  return rows.map(toLocalLead);
}
