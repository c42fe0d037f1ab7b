import { addToTimeline, type Lead } from '@lead-capture/core';
import type { SelectQueryBuilder } from 'kysely';
import type { Tables } from '../database/schema';
import { groupBy } from '../groupBy';
import type { LeadWrite } from '../leads/leadWrite';
import { toTimelineEntry } from './emailLinks';
import { queueEmails } from './queueEmails';
import type { EmailActivity, EmailSend } from './tables';

export async function recordActivity({ db }: LeadWrite, activity: EmailActivity[]): Promise<void> {
  if (activity.length > 0) await db.insertInto('emailActivity').values(activity).execute();
}

/** Shows new or changed `activity` on these emails' leads, brings their status up to date, and returns them. */
export async function refreshLeads(
  write: LeadWrite,
  sendIds: string[],
  activity: EmailActivity[] = [],
): Promise<Lead[]> {
  if (sendIds.length === 0) return [];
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

const SENDS_AT_ONCE = 500;

/** Changes any number of emails, shows it on their leads, and returns how many there were. */
export async function changeSends(
  write: LeadWrite,
  sends: SelectQueryBuilder<Tables, 'emailSends', object>,
  changes: Partial<EmailSend>,
): Promise<number> {
  const rows = await sends.select('emailSends.id').execute();
  for (let start = 0; start < rows.length; start += SENDS_AT_ONCE) {
    const sendIds = rows.slice(start, start + SENDS_AT_ONCE).map(({ id }) => id);
    await write.db.updateTable('emailSends').set(changes).where('id', 'in', sendIds).execute();
    await refreshLeads(write, sendIds);
  }
  return rows.length;
}
