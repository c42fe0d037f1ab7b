import { setImmediate } from 'node:timers/promises';
import { isCountedLead, type CrmEvent, type Lead } from '@lead-capture/core';
import { sql } from 'kysely';
import type { Caller } from '../auth/sessions';
import type { ServerContext } from '../context';
import type { Db } from '../database/schema';
import { listVisibleEvents, loadEvents } from '../events/queries';
import { writeLeads, type LeadWrite } from '../leads/leadWrite';
import { queuePushes } from './queuePushes';

const LEADS_AT_ONCE = 250;

const countedLeads = (db: Db) =>
  db
    .selectFrom('leads')
    .where('draft', '=', sql.lit(0))
    .where('deleted', '=', sql.lit(0))
    .where('mergedInto', 'is', null);

/** Takes the leads a page at a time, so that phones can sync in between. */
async function changeLeadsOf(
  context: ServerContext,
  { id, orgId }: { id: string; orgId: string },
  change: (write: LeadWrite, leads: Lead[]) => Promise<Lead[]>,
): Promise<void> {
  const rows = await countedLeads(context.db)
    .select('id')
    .where('eventId', '=', id)
    .orderBy('capturedAt')
    .execute();
  for (let start = 0; start < rows.length; start += LEADS_AT_ONCE) {
    await writeLeads(context, orgId, async (write) => {
      const leads = await write.load(rows.slice(start, start + LEADS_AT_ONCE).map((row) => row.id));
      const unchanged = new Set(leads);
      await write.store((await change(write, leads)).filter((lead) => !unchanged.has(lead)));
    });
    await setImmediate();
  }
}

const isBehind = (lead: Pick<Lead, 'crmStatus' | 'crmOutdated'>) =>
  lead.crmStatus === 'none' || lead.crmStatus === 'failed' || lead.crmOutdated;

/** Queues every lead that is not pushed, has failed or has changed since its push. */
export const pushAll = (context: ServerContext, event: { id: string; orgId: string }) =>
  changeLeadsOf(context, event, async (write, leads) => {
    const current = await queuePushes(write, leads.filter(isCountedLead), () => false);
    return [
      ...current.filter((lead) => !isBehind(lead)),
      ...(await queuePushes(write, current.filter(isBehind), 'always')),
    ];
  });

/** The events that have a CRM, newest first, with where their leads stand. */
export async function listCrmEvents(db: Db, caller: Caller): Promise<CrmEvent[]> {
  const events = (await listVisibleEvents(db, caller)).filter(
    (event) => event.crmConnectionId && event.state !== 'draft',
  );
  if (events.length === 0) return [];
  const groups = await countedLeads(db)
    .select(({ fn }) => ['eventId', 'crmStatus', 'crmOutdated', fn.countAll<number>().as('count')])
    .where(
      'eventId',
      'in',
      events.map(({ id }) => id),
    )
    .groupBy(['eventId', 'crmStatus', 'crmOutdated'])
    .execute();
  return events
    .sort((a, b) => b.startDate.localeCompare(a.startDate))
    .map(({ id, name, crmConnectionId }) => {
      const counts = { none: 0, pending: 0, pushed: 0, failed: 0, outdated: 0 };
      for (const { eventId, crmStatus, crmOutdated, count } of groups)
        if (eventId === id) counts[crmOutdated ? 'outdated' : crmStatus] += count;
      return { id, name, connectionId: crmConnectionId ?? '', counts };
    });
}

/** Has `followNextEvent` look at the organisation's events again, as after a change of field map. */
export async function reviewEvents(db: Db, orgId: string): Promise<void> {
  const own = db.selectFrom('events').select('id').where('orgId', '=', orgId);
  await db.updateTable('crmEvents').set({ updatedAt: 0 }).where('eventId', 'in', own).execute();
}

/**
 * Brings the leads of one changed event in line with its CRM, auto-push and field map, and tells whether there
 * was one. A closed event's records may have been cleaned up since, so only a person pushes its leads again.
 */
export async function followNextEvent(context: ServerContext): Promise<boolean> {
  const { db } = context;
  const changed = await db
    .selectFrom('events')
    .leftJoin('crmEvents', 'crmEvents.eventId', 'events.id')
    .select(['id', 'orgId', 'crmEvents.eventId as knownId', 'crmEvents.settings'])
    .where(({ eb, fn, ref }) =>
      eb(fn.coalesce('crmEvents.updatedAt', sql.lit(0)), '!=', ref('events.updatedAt')),
    )
    .limit(1)
    .executeTakeFirst();
  if (!changed) return false;

  async function read({ id, orgId }: { id: string; orgId: string }) {
    const [event] = await loadEvents(db, orgId, [id]);
    const connection = await db
      .selectFrom('crmConnections')
      .select(['id', 'fieldMap'])
      .where('id', '=', event?.crmConnectionId ?? '')
      .executeTakeFirst();
    return {
      updatedAt: event?.updatedAt ?? 0,
      settings: connection ? JSON.stringify([connection, event?.autoPush]) : '',
    };
  }

  const followed = await read(changed);
  const isAdopted = changed.knownId !== null && changed.settings === null;
  if (!isAdopted && followed.settings !== (changed.settings ?? '')) {
    await changeLeadsOf(context, changed, (write, leads) =>
      queuePushes(write, leads, ({ autoPush, state }) => autoPush && state === 'active'),
    );
  }
  // The field map may have changed meanwhile, which moves no `updatedAt`.
  if ((await read(changed)).settings !== followed.settings) followed.updatedAt = 0;
  await db
    .insertInto('crmEvents')
    .values({ eventId: changed.id, ...followed })
    .onConflict((conflict) => conflict.column('eventId').doUpdateSet(followed))
    .execute();
  return true;
}
