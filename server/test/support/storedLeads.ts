import type { Db } from '../../src/database/schema';
import { fromLeadRow } from '../../src/leads/rows';

/** Every lead in the database, deleted and merged ones included. */
export async function storedLeads(db: Db, order: 'id' | 'version' | 'capturedAt' = 'version') {
  return (await db.selectFrom('leads').selectAll().orderBy(order).execute()).map(fromLeadRow);
}
