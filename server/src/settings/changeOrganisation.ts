import type { ServerContext } from '../context';
import type { Db } from '../database/schema';

/** A transaction that holds the organisation's row, so that what `work` checks is still true when it commits. */
export function changeOrganisation<Result>(
  context: Pick<ServerContext, 'db'>,
  orgId: string,
  work: (db: Db) => Promise<Result>,
): Promise<Result> {
  return context.db.transaction().execute(async (db) => {
    await db
      .updateTable('organisations')
      .set((column) => ({ name: column.ref('name') }))
      .where('id', '=', orgId)
      .execute();
    return work(db);
  });
}
