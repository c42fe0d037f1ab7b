import { isRetiredLead, withoutDetails } from '@lead-capture/core';
import { sql } from 'kysely';
import type { ServerContext } from '../context';
import { eraseFollowUp } from './eraseFollowUp';
import { removeUnusedCardImages } from './cardImages';
import { writeLeads } from './leadWrite';

export const ERASURE_DELAY = 30 * 24 * 3_600_000;

const BATCH = 500;

/**
 * Erases the personal details of leads that were deleted or merged away 30 days ago, and the photos that
 * no lead shows. Returns how many leads that was. Any instance may run it at any time.
 */
export async function eraseRetiredLeads(context: ServerContext): Promise<number> {
  const due = context.db
    .selectFrom('leads')
    .select(['id', 'orgId'])
    .where('erasable', '=', sql.lit(1))
    .where('updatedAt', '<=', context.now() - ERASURE_DELAY)
    .limit(BATCH);
  let erased = 0;
  for (let rows = await due.execute(); rows[0]; rows = await due.execute()) {
    const { orgId } = rows[0];
    const ids = rows.filter((row) => row.orgId === orgId).map((row) => row.id);
    erased += await writeLeads(context, orgId, async ({ db, load, store }) => {
      const leads = await store((await load(ids)).filter(isRetiredLead).map(withoutDetails));
      const erasedIds = leads.map((lead) => lead.id);
      await eraseFollowUp(db, erasedIds);
      return leads.length;
    });
  }
  await removeUnusedCardImages(context.db);
  return erased;
}
