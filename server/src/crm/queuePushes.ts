import { isCountedLead, type Lead, type TradeEvent } from '@lead-capture/core';
import type { ServerContext } from '../context';
import { loadEvents } from '../events/queries';
import { groupBy } from '../groupBy';
import { writeLeads, type LeadWrite } from '../leads/leadWrite';
import { survivorsAmong } from '../leads/survivors';
import { withChanges } from '../withChanges';
import { hashContent, loadPushes, queuedAfresh, showPush, storePushes } from './pushRows';
import type { CrmConnectionRow, CrmPush } from './tables';

/** Whether to push a lead that the CRM lacks as it stands, or in `always` any lead. */
type PushRule = 'always' | ((event: TradeEvent) => boolean);

const NOT_PUSHED = { crmStatus: 'none', crmReason: '', crmExternalId: '', crmOutdated: false } as const;

/** A merge hands on the CRM's record, which then lacks what the survivor adds. */
function inheritRecords(leads: Lead[], survivorOf: (leadId: string) => string): Lead[] {
  const inherited = new Map(
    leads.filter((lead) => lead.mergedInto && lead.crmExternalId).map((lead) => [survivorOf(lead.id), lead]),
  );
  return leads.map((lead) => {
    const crmExternalId = inherited.get(lead.id)?.crmExternalId;
    if (!crmExternalId || lead.crmExternalId) return lead;
    return { ...lead, crmExternalId, crmStatus: lead.crmStatus === 'none' ? 'pushed' : lead.crmStatus };
  });
}

/** An edit may have answered the merge prompt that another lead of its event is waiting for. */
async function releaseWaiting({ db }: LeadWrite, connectionIds: string[], edited: Lead[]): Promise<void> {
  if (edited.length === 0) return;
  await db
    .updateTable('crmPushes')
    .set({ state: 'queued' })
    .where('connectionId', 'in', connectionIds)
    .where('state', '=', 'waiting')
    .where(({ exists, selectFrom }) =>
      exists(
        selectFrom('leads')
          .select('id')
          .whereRef('id', '=', 'crmPushes.leadId')
          .where('eventId', 'in', [...new Set(edited.map((lead) => lead.eventId))]),
      ),
    )
    .execute();
}

/**
 * Queues the pushes that `rule` asks for, and returns the leads with their status in their event's CRM.
 * By default those are the new and changed leads of events that push by themselves.
 */
export async function queuePushes(
  write: LeadWrite,
  leads: Lead[],
  rule: PushRule = (event) => event.autoPush,
): Promise<Lead[]> {
  const { db, orgId, now } = write;
  const events = await loadEvents(db, orgId, [...new Set(leads.map((lead) => lead.eventId))]);
  const connectionIds = events.flatMap((event) => event.crmConnectionId ?? []);
  if (connectionIds.length === 0 && leads.every((lead) => lead.crmStatus === 'none')) return leads;
  const connections = await db
    .selectFrom('crmConnections')
    .select(['id', 'fieldMap'])
    .where('orgId', '=', orgId)
    .execute();
  const stored = leads.filter((lead) => lead.version > 0);
  if (connectionIds.length > 0) await releaseWaiting(write, connectionIds, stored);
  const pushesByLead = groupBy(
    await loadPushes(
      db,
      stored.map((lead) => lead.id),
    ),
    (push) => push.leadId,
  );

  const survivorOf = survivorsAmong(leads);
  const awaited = new Set(
    leads.filter((lead) => lead.crmStatus === 'pending').map(({ id }) => survivorOf(id)),
  );
  const queued: CrmPush[] = [];

  function follow(lead: Lead, event: TradeEvent): Lead {
    const pushes = pushesByLead.get(lead.id) ?? [];
    const connection = connections.find(({ id }) => id === event.crmConnectionId);
    if (!connection)
      return lead.crmStatus === 'pushed' || pushes.length === 0 ? lead : withChanges(lead, NOT_PUSHED);

    const push = pushes.find(({ connectionId }) => connectionId === connection.id);
    const showsAnotherCrm = !push?.recordId && pushes.some((other) => other !== push);
    const shown = showsAnotherCrm ? withChanges(lead, NOT_PUSHED) : lead;
    const contentHash = hashContent(lead, connection);
    const isBehind = push?.contentHash !== contentHash || push.state === 'dropped';
    const isAwaited = awaited.has(lead.id) || push?.state === 'queued';
    if (rule === 'always' || (isBehind && (isAwaited || rule(event)))) {
      const blank = {
        leadId: lead.id,
        connectionId: connection.id,
        firstTriedAt: null,
        recordId: '',
        sent: null,
      };
      const next = { ...blank, ...push, ...queuedAfresh(now), contentHash };
      queued.push(next);
      return showPush(shown, next);
    }
    return push
      ? showPush(shown, push, isBehind)
      : withChanges(shown, { crmOutdated: shown.crmStatus === 'pushed' });
  }

  const followed = inheritRecords(leads, survivorOf).map((lead) => {
    const event = events.find(({ id }) => id === lead.eventId);
    return event && isCountedLead(lead) ? follow(lead, event) : lead;
  });
  await storePushes(db, queued);
  return followed;
}

/** An unsubscribe goes to every CRM that holds the lead, with or without auto-push, and even if the lead is deleted. */
export async function queueOptOuts({ db, now }: LeadWrite, leads: Lead[]): Promise<void> {
  const pushes = await loadPushes(
    db,
    leads.map((lead) => lead.id),
  );
  await storePushes(
    db,
    pushes.filter(({ recordId }) => recordId).map((push) => ({ ...push, ...queuedAfresh(now) })),
  );
}

/** Once a connection is mended, nobody should have to retry its leads one by one. */
export function retryFailedPushes(context: ServerContext, { id, orgId }: CrmConnectionRow) {
  return writeLeads(context, orgId, ({ db, now }) =>
    db
      .updateTable('crmPushes')
      .set(queuedAfresh(now))
      .where('connectionId', '=', id)
      .where('state', '=', 'failed')
      .execute(),
  );
}
