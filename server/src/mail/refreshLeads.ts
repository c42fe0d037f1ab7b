import { addToTimeline, type Lead } from '@lead-capture/core';
import { groupBy } from '../groupBy';
import type { LeadWrite } from '../leads/leadWrite';
import { toTimelineEntry } from './emailLinks';
import { queueEmails } from './queueEmails';
import type { EmailActivity } from './tables';

/**
 * Records `activity`, and brings the timeline and status of these emails' leads up to date.
 * Returns those leads.
 */
export async function refreshLeads(
  write: LeadWrite,
  sendIds: string[],
  activity: EmailActivity[] = [],
): Promise<Lead[]> {
  if (sendIds.length === 0) return [];
  if (activity.length > 0) await write.db.insertInto('emailActivity').values(activity).execute();
  const links = await write.db.selectFrom('emailLeads').selectAll().where('sendId', 'in', sendIds).execute();
  const linksByLead = groupBy(links, (link) => link.leadId);
  const activityBySend = groupBy(activity, (entry) => entry.sendId);

  const stored = await write.load([...linksByLead.keys()]);
  const noted = stored.map((lead) => {
    const entries = linksByLead.get(lead.id)?.flatMap(({ sendId }) => activityBySend.get(sendId) ?? []) ?? [];
    if (entries.length === 0 || lead.deleted) return lead;
    return { ...lead, timeline: addToTimeline(lead.timeline, entries.map(toTimelineEntry)) };
  });
  const leads = await queueEmails(write, noted);
  const changed = leads.filter((lead, index) => lead !== stored[index]);
  if (changed.length > 0) await write.store(changed);
  return leads;
}
