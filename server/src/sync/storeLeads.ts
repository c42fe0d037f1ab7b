import { scoreLead, type Lead } from '@lead-capture/core';
import { completeScans } from '../attendees/completeScans';
import { loadEvents } from '../events/queries';
import { queueFollowUp } from '../follow-up/queueFollowUp';
import type { LeadWrite } from '../leads/leadWrite';

/**
 * Stores changed leads, whose answers have the options' present names, with what the attendee list adds to them,
 * their scores, emails and CRM pushes.
 */
export async function storeLeads(write: LeadWrite, leads: Lead[]): Promise<Lead[]> {
  if (leads.length === 0) return [];
  const events = await loadEvents(write.db, write.orgId, [...new Set(leads.map((lead) => lead.eventId))]);
  const scored = (await completeScans(write.db, leads, events)).map((lead) => {
    const event = events.find(({ id }) => id === lead.eventId);
    if (!event) return lead;
    return { ...lead, questionsRevision: event.questionsRevision, score: scoreLead(lead.answers, event) };
  });
  return write.store(await queueFollowUp(write, scored));
}
