import { isDeepStrictEqual } from 'node:util';
import {
  scoreLead,
  withCurrentNames,
  type EventSettings,
  type Lead,
  type TradeEvent,
} from '@lead-capture/core';
import { completeScans } from '../attendees/completeScans';
import type { ServerContext } from '../context';
import { storeEvent } from '../events/saveEvent';
import { writeLeads } from '../leads/leadWrite';
import { reviseLeads } from './reviseLeads';

function underNewQuestions(lead: Lead, before: TradeEvent, event: TradeEvent): Lead {
  const { answers, timeline } = withCurrentNames(
    { ...lead, questionsRevision: before.questionsRevision },
    event,
  );
  return { ...lead, answers, timeline, score: scoreLead(answers, event) };
}

/** Saves an event, and in the same transaction gives its leads the options' new names and weights, and the new field map. */
export function changeEvent(
  context: ServerContext,
  orgId: string,
  id: string,
  wanted: EventSettings,
  basedOn?: number,
): Promise<TradeEvent> {
  return writeLeads(context, orgId, async (write) => {
    const { before, event } = await storeEvent(write, id, wanted, basedOn);
    if (before && before.questionsRevision !== event.questionsRevision) {
      await reviseLeads(write, id, (leads) => leads.map((lead) => underNewQuestions(lead, before, event)));
    }
    if (before && !isDeepStrictEqual(before.badgeFieldMap, event.badgeFieldMap)) {
      await reviseLeads(write, id, (leads) => completeScans(write.db, leads, [event]));
    }
    return event;
  });
}
