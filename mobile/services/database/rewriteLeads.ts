import { decodeLead, parseJson, type Lead } from '@lead-capture/core';
import { forgetLeads } from './forget';
import { putLeads } from './putLeads';
import type { SqlWriter } from './sql';
import { setAside, type UnreadableLead } from './unreadableLeads';

/** After a migration: works out every lead's columns by this release's rules, which SQL alone cannot. */
export async function rewriteLeads(db: SqlWriter, userId: string, afterId = ''): Promise<void> {
  const rows = await db.all<UnreadableLead>(
    'SELECT id, eventId, data FROM leads WHERE id > ? ORDER BY id LIMIT 500',
    [afterId],
  );
  const leads: Lead[] = [];
  for (const row of rows) {
    const lead = decodeLead(parseJson(row.data));
    if (lead) {
      leads.push(lead);
    } else {
      await setAside(db, row);
      await forgetLeads(db, [row.id]);
    }
  }
  await putLeads(db, userId, leads);
  const last = rows[rows.length - 1];
  if (last) return rewriteLeads(db, userId, last.id);
}
