import { createHash } from 'node:crypto';
import { CONTACT_FIELDS, isCountedLead, type Lead } from '@lead-capture/core';
import type { ServerContext } from '../context';
import { loadEvents } from '../events/queries';
import { survivorsAmong } from '../leads/survivors';
import { writeLeads, type LeadWrite } from '../leads/leadWrite';
import type { CrmConnectionRow } from './tables';

interface WantedPush {
  lead: Lead;
  connectionId: string;
}

function hashContent({ lead, connectionId }: WantedPush): string {
  const answers = Object.entries(lead.answers).sort();
  const content = [connectionId, CONTACT_FIELDS.map((field) => lead[field]), lead.notes, lead.score, answers];
  return createHash('sha1').update(JSON.stringify(content)).digest('base64url');
}

export const asPending = (lead: Lead): Lead => ({ ...lead, crmStatus: 'pending', crmReason: '' });

/** Returns the ids of the leads that it queued. `ifChanged` passes over what was queued before as it is now. */
export async function queuePushes(
  { db, now }: LeadWrite,
  wanted: WantedPush[],
  { ifChanged }: { ifChanged: boolean },
): Promise<Set<string>> {
  if (wanted.length === 0) return new Set();
  const fresh = { state: 'queued', attempts: 0, dueAt: now } as const;
  const rows = wanted.map((push) => ({
    ...fresh,
    leadId: push.lead.id,
    eventId: push.lead.eventId,
    connectionId: push.connectionId,
    contentHash: hashContent(push),
    firstTriedAt: null,
  }));
  const queued = await db
    .insertInto('crmPushes')
    .values(rows)
    .onConflict((conflict) => {
      const update = conflict.column('leadId').doUpdateSet(({ ref }) => ({
        ...fresh,
        connectionId: ref('excluded.connectionId'),
        contentHash: ref('excluded.contentHash'),
      }));
      return ifChanged ? update.whereRef('crmPushes.contentHash', '!=', 'excluded.contentHash') : update;
    })
    .returning('leadId')
    .execute();
  return new Set(queued.map((row) => row.leadId));
}

/** A merge hands on the CRM's record, so that the survivor updates it instead of making another. */
function inheritCrmRecords(leads: Lead[], survivorOf: (leadId: string) => string): Lead[] {
  const inherited = new Map(
    leads.filter((lead) => lead.mergedInto && lead.crmExternalId).map((lead) => [survivorOf(lead.id), lead]),
  );
  return leads.map((lead) => {
    const crmExternalId = inherited.get(lead.id)?.crmExternalId;
    if (!crmExternalId || lead.crmExternalId) return lead;
    return { ...lead, crmExternalId, crmStatus: lead.crmStatus === 'none' ? 'pushed' : lead.crmStatus };
  });
}

/** Queues the new and changed leads of events that push by themselves, and returns all with their CRM status. */
export async function queueAutoPushes(write: LeadWrite, leads: Lead[]): Promise<Lead[]> {
  const { db, orgId } = write;
  const events = await loadEvents(db, orgId, [...new Set(leads.map((lead) => lead.eventId))]);
  const connectionIds = events.flatMap((event) => event.crmConnectionId ?? []);
  if (connectionIds.length === 0) return leads;

  // An edit may have answered the merge prompt that a push is waiting for.
  const editedEvents = new Set(leads.filter((lead) => lead.version > 0).map((lead) => lead.eventId));
  if (editedEvents.size > 0) {
    await db
      .updateTable('crmPushes')
      .set({ state: 'queued' })
      .where('connectionId', 'in', connectionIds)
      .where('state', '=', 'held')
      .where('eventId', 'in', [...editedEvents])
      .execute();
  }

  const survivorOf = survivorsAmong(leads);
  const awaited = new Set(
    leads.filter((lead) => lead.crmStatus === 'pending').map(({ id }) => survivorOf(id)),
  );
  const wanted = leads.filter(isCountedLead).flatMap((lead) => {
    const event = events.find(({ id }) => id === lead.eventId);
    if (!event?.crmConnectionId || !(event.autoPush || awaited.has(lead.id))) return [];
    return { lead, connectionId: event.crmConnectionId };
  });
  const queued = await queuePushes(write, wanted, { ifChanged: true });
  return inheritCrmRecords(leads, survivorOf).map((lead) => (queued.has(lead.id) ? asPending(lead) : lead));
}

/** Once a connection is mended, nobody should have to retry its leads one by one. */
export function retryFailedPushes(context: ServerContext, { id, orgId }: CrmConnectionRow) {
  return writeLeads(context, orgId, ({ db, now }) =>
    db
      .updateTable('crmPushes')
      .set({ state: 'queued', attempts: 0, dueAt: now })
      .where('connectionId', '=', id)
      .where('state', '=', 'failed')
      .execute(),
  );
}
