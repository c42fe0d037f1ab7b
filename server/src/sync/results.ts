import { ITEM_STATUS, type Lead, type PushItem, type PushReply } from '@lead-capture/core';
import { ItemRefusal } from './access';
import type { Batch } from './batch';
import { forDevices, maySee } from './visibility';
import type { WorkingSet } from './workingSet';

/** For each item: whether all of it applied, or why none did. */
export type Outcomes = Map<PushItem, boolean | ItemRefusal>;

const isSame = (a: unknown, b: unknown) => a === b || JSON.stringify(a) === JSON.stringify(b);

const differences = (lead: Lead, sent: Lead) =>
  Object.fromEntries(Object.entries(lead).filter(([key, value]) => !isSame(value, sent[key as keyof Lead])));

export function describeResults(
  { caller, entries, events }: Batch,
  outcomes: Outcomes,
  leads: WorkingSet,
): Pick<PushReply, 'results'> {
  const results = entries.map((item): PushReply['results'][number] => {
    if (!('lead' in item)) return item;
    const { change } = item;
    const outcome = outcomes.get(item);
    if (outcome instanceof ItemRefusal) return { change, status: outcome.status, reason: outcome.message };
    const status = outcome ? ITEM_STATUS.stored : ITEM_STATUS.conflict;
    const lead = leads.get(item.lead.id);
    if (!lead || !events.get(lead.eventId)?.isReadable || !maySee(caller, lead)) return { change, status };
    return { change, status, differences: differences(forDevices(lead), item.lead) };
  });
  return { results };
}
