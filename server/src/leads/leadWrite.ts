import type { Lead } from '@lead-capture/core';
import type { ServerContext } from '../context';
import type { Db } from '../database/schema';
import { newCheckpoint } from './checkpoints';
import { fromLeadRow } from './rows';
import { upsertLeads } from './upsertLeads';

/** A transaction that may change one organisation's leads. */
export interface LeadWrite {
  db: Db;
  orgId: string;
  now: number;
  load(ids: string[]): Promise<Lead[]>;
  /** Inserts or replaces the leads, each given once, and returns them with their new versions. */
  store(leads: Lead[]): Promise<Lead[]>;
  /** The checkpoint of what has been stored so far, if anything has. */
  checkpoint(): string | undefined;
}

/**
 * The only way to change leads. It holds the organisation's row until it commits, so versions
 * follow commit order and a pull that has seen one version can never miss an earlier one.
 */
export function writeLeads<Result>(
  context: ServerContext,
  orgId: string,
  work: (write: LeadWrite) => Promise<Result>,
): Promise<Result> {
  return context.db.transaction().execute(async (db) => {
    const organisation = db.updateTable('organisations').where('id', '=', orgId);
    const { leadVersion: versionBefore } = await organisation
      .set((column) => ({ leadVersion: column.ref('leadVersion') }))
      .returning('leadVersion')
      .executeTakeFirstOrThrow();
    let version = versionBefore;
    let checkpoint: string | undefined;

    const result = await work({
      db,
      orgId,
      now: context.now(),
      async load(ids) {
        if (ids.length === 0) return [];
        const rows = await db.selectFrom('leads').selectAll().where('id', 'in', ids).execute();
        return rows.filter((row) => row.orgId === orgId).map(fromLeadRow);
      },
      async store(leads) {
        if (leads.length === 0) return [];
        const stored = leads.map((lead) => ({ ...lead, version: ++version }));
        checkpoint = newCheckpoint(context.secretKey, orgId, version);
        await upsertLeads(db, orgId, stored);
        return stored;
      },
      checkpoint: () => checkpoint,
    });

    if (checkpoint) {
      await organisation.set({ leadVersion: version }).execute();
      await db.insertInto('leadCommits').values({ orgId, version, checkpoint }).execute();
    }
    return result;
  });
}
