import type { SqlReader, SqlWriter } from './sql';

/** A lead that this release cannot decode. It is kept as it came, since a later release may. */
export interface UnreadableLead {
  id: string;
  eventId: string;
  data: string;
}

export const setAside = (db: SqlWriter, { id, eventId, data }: UnreadableLead) =>
  db.run('REPLACE INTO unreadableLeads VALUES (?, ?, ?)', [id, eventId, data]);

export async function countUnreadable(db: SqlReader): Promise<number> {
  const [row] = await db.all<{ count: number }>('SELECT count(*) AS count FROM unreadableLeads');
  return row?.count ?? 0;
}
