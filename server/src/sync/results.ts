import {
  isRetiredLead,
  ITEM_STATUS,
  type Acceptance,
  type Lead,
  type PushItem,
  type PushReply,
} from '@lead-capture/core';
import { ItemRefusal } from './access';
import type { Batch } from './batch';
import { forDevices, maySee, toCursor } from './visibility';
import type { WorkingSet } from './workingSet';

/** For each item: whether all of it applied, or why none did. */
export type Outcomes = Map<PushItem, boolean | ItemRefusal>;

const isSame = (a: unknown, b: unknown) => a === b || JSON.stringify(a) === JSON.stringify(b);

function isAsSent(lead: Lead, sent: Lead, added: Partial<Lead>): boolean {
  let key: keyof Lead;
  for (key in lead) if (!isSame(lead[key], sent[key]) && !(key in added)) return false;
  return true;
}

/** Most leads are stored as they were sent, and are not sent back. */
function describe(lead: Lead, sent: Lead): Pick<Acceptance, 'lead' | 'added'> {
  const { version, score, emailStatus, crmStatus } = lead;
  const added = { version, score, emailStatus, crmStatus };
  return !isRetiredLead(lead) && isAsSent(lead, sent, added) ? { added } : { lead: forDevices(lead) };
}

/** `stored` is all that the transaction wrote, in the order of its versions. */
export function describeResults(
  { caller, entries, events }: Batch,
  outcomes: Outcomes,
  leads: WorkingSet,
  stored: Lead[],
): Pick<PushReply, 'results' | 'covers'> {
  const describedIds = new Set<string>();
  const results = entries.map((item): PushReply['results'][number] => {
    if (!('lead' in item)) return item;
    const { change } = item;
    const outcome = outcomes.get(item);
    if (outcome instanceof ItemRefusal) return { change, status: outcome.status, reason: outcome.message };
    const status = outcome ? ITEM_STATUS.stored : ITEM_STATUS.conflict;
    const lead = leads.get(item.lead.id) as Lead;
    if (!events.get(lead.eventId)?.isReadable || !maySee(caller, lead)) return { change, status };
    describedIds.add(lead.id);
    return { change, status, ...describe(lead, item.lead) };
  });
  const last = stored.at(-1);
  if (!last || !stored.every((lead) => describedIds.has(lead.id))) return { results };
  const covers = { from: toCursor(caller, last.version - stored.length), to: toCursor(caller, last.version) };
  return { results, covers };
}
