import { isCountedLead } from '@lead-capture/core';
import type { Caller } from '../auth/sessions';
import type { ServerContext } from '../context';
import type { Db } from '../database/schema';
import { requireVisibleEvent } from '../events/queries';
import { notFound, Refusal } from '../http/errors';
import { writeLeads } from '../leads/leadWrite';
import { queuePushes } from './queuePushes';

export async function requireEventWithCrm(db: Db, caller: Caller, eventId: string): Promise<void> {
  const { crmConnectionId } = await requireVisibleEvent(db, caller, eventId);
  if (!crmConnectionId)
    throw new Refusal(422, 'no_crm', 'This event has no CRM. An admin can choose one for it.');
}

/** Queues a first push or a retry. Its outcome reaches the phone with the lead. */
export function pushOnRequest(context: ServerContext, caller: Caller, leadId: string): Promise<void> {
  return writeLeads(context, caller.orgId, async (write) => {
    const [lead] = await write.load([leadId]);
    if (!lead || !isCountedLead(lead)) throw notFound('lead');
    await requireEventWithCrm(write.db, caller, lead.eventId);
    await write.store(await queuePushes(write, [lead], 'always'));
  });
}
