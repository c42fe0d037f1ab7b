import { isCountedLead, type Lead } from '@lead-capture/core';
import type { Db } from '../database/schema';
import { loadEvents } from '../events/queries';
import type { LeadWrite } from '../leads/leadWrite';
import type { CrmFields } from './adapter';
import { describeConversation } from './blocks';
import { toConnection } from './connections';
import { mapFields } from './mapFields';
import { findOpenDuplicates } from './openDuplicates';
import { hashContent, loadPushes, showPush, storePushes, WAITING_FOR_MERGE } from './pushRows';
import { queuePushes } from './queuePushes';
import type { CrmConnectionRow, CrmPush, SentValues } from './tables';

export interface ClaimedPush {
  /** As it was before this attempt. */
  push: CrmPush;
  lead: Lead;
  /** The lead, then those that were merged into it. */
  leadIds: [string, ...string[]];
  /** The records that any of them was pushed to. */
  earlier: { recordId: string; sent?: SentValues }[];
  fields: CrmFields;
  conversation: string;
  /** The lead is gone or its event has left this CRM, but its address has unsubscribed. */
  optOutOnly: boolean;
}

/** By lead: its own id, then those of the leads that were merged into it, at any remove. */
async function loadFamilies(db: Db, leads: Lead[]): Promise<Map<string, ClaimedPush['leadIds']>> {
  const families = new Map(leads.map(({ id }): [string, ClaimedPush['leadIds']] => [id, [id]]));
  for (let ids = [...families.keys()]; ids.length > 0;) {
    const merged = await db
      .selectFrom('leads')
      .select(['id', 'mergedInto'])
      .where('mergedInto', 'in', ids)
      .execute();
    for (const { id, mergedInto } of merged)
      for (const family of families.values()) if (mergedInto && family.includes(mergedInto)) family.push(id);
    ids = merged.map(({ id }) => id);
  }
  return families;
}

/** Two records for one address in a batch would both be created, so the second waits for the next. */
const onePerAddress = <Item extends { lead: Lead }>(items: Item[]) =>
  items.filter(
    ({ lead }, index) => !lead.email || items.findIndex((other) => other.lead.email === lead.email) === index,
  );

/** Sets aside the pushes that are no longer wanted or must wait for a merge prompt, and returns the rest. */
async function sortOut(write: LeadWrite, connection: CrmConnectionRow, due: CrmPush[]) {
  const { db, orgId } = write;
  const leads = await write.load(due.map((push) => push.leadId));
  const events = await loadEvents(db, orgId, [...new Set(leads.map((lead) => lead.eventId))]);
  const wanted = due.flatMap((push) => {
    const lead = leads.find(({ id }) => id === push.leadId);
    const event = events.find(({ id }) => id === lead?.eventId);
    if (!lead || !event) return [];
    const optOutOnly = !isCountedLead(lead) || event.crmConnectionId !== connection.id;
    return optOutOnly && !(lead.unsubscribed && push.recordId) ? [] : { push, lead, event, optOutOnly };
  });
  const dropped = due.filter((push) => !wanted.some((one) => one.push === push));
  await storePushes(
    db,
    dropped.map((push) => ({ ...push, state: 'dropped', reason: '' })),
  );
  const moved = leads.filter(
    (lead) => isCountedLead(lead) && dropped.some(({ leadId }) => leadId === lead.id),
  );
  await write.store((await queuePushes(write, moved)).filter((lead) => !moved.includes(lead)));

  const duplicates = await findOpenDuplicates(
    db,
    wanted.flatMap(({ lead, optOutOnly }) => (optOutOnly ? [] : lead)),
  );
  const waiting = wanted
    .filter(({ lead }) => duplicates.includes(lead))
    .map(({ lead, push }) => ({ lead, push: { ...push, ...WAITING_FOR_MERGE } }));
  await storePushes(
    db,
    waiting.map(({ push }) => push),
  );
  await write.store(
    waiting.map(({ lead, push }) => showPush(lead, push)).filter((lead) => !leads.includes(lead)),
  );
  return wanted.filter(({ lead }) => !duplicates.includes(lead));
}

/** The next batch for a connection that the caller holds, or undefined when nothing is due. */
export async function claimPushes(
  write: LeadWrite,
  connection: CrmConnectionRow,
  limit: number,
): Promise<ClaimedPush[] | undefined> {
  const { db, orgId, now } = write;
  const due = await db
    .selectFrom('crmPushes')
    .selectAll()
    .where('connectionId', '=', connection.id)
    .where('state', '=', 'queued')
    .where('dueAt', '<=', now)
    .orderBy('dueAt')
    .limit(limit)
    .execute();
  if (due.length === 0) return undefined;
  const batch = onePerAddress(await sortOut(write, connection, due));

  const { fieldMap } = toConnection(connection);
  const families = await loadFamilies(
    db,
    batch.map(({ lead }) => lead),
  );
  const pushes = (await loadPushes(db, [...families.values()].flat())).filter(
    ({ connectionId, recordId }) => connectionId === connection.id && recordId,
  );
  const users = await db
    .selectFrom('users')
    .select(['id', 'displayName'])
    .where('orgId', '=', orgId)
    .execute();
  const claimed = batch.map(({ push, lead, event, optOutOnly }): ClaimedPush => {
    const leadIds = families.get(lead.id) ?? [lead.id];
    const earlier = leadIds
      .flatMap((leadId) => pushes.filter((one) => one.leadId === leadId))
      .map(({ recordId, sent }) => ({
        recordId,
        sent: sent === null ? undefined : (JSON.parse(sent) as SentValues),
      }));
    const capturer = users.find(({ id }) => id === lead.capturedBy)?.displayName ?? 'a colleague';
    return {
      // The hash of an opt-out alone matches no lead, since the rest of the lead does not arrive.
      push: { ...push, contentHash: optOutOnly ? '' : hashContent(lead, connection) },
      lead,
      leadIds,
      // A phone may have brought back the record's id after a restore.
      earlier: lead.crmExternalId ? [...earlier, { recordId: lead.crmExternalId }] : earlier,
      fields: mapFields(lead, event, fieldMap),
      conversation: describeConversation(lead, event, capturer),
      optOutOnly,
    };
  });
  await storePushes(
    db,
    claimed.map(({ push }) => ({ ...push, firstTriedAt: push.firstTriedAt ?? now })),
  );
  return claimed;
}
