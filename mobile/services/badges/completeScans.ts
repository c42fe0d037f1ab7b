import {
  isBlankContact,
  readBadge,
  tidyLead,
  validateLead,
  type LeadContent,
  type TradeEvent,
} from '@lead-capture/core';
import { isHeldByForm, readLead, saveLead, type LocalStore } from '../database';
import { fillBlanks, readScan } from './readScan';

/** The lead with its blanks filled from a new reading of its scan, or null if that adds nothing. */
function completed(lead: LeadContent, reading: LeadContent, event: TradeEvent): LeadContent | null {
  const [notes, rawText] = [`\n${lead.notes}\n`, `\n${lead.rawScan.trim()}\n`];
  // Once the raw text has left the notes, a blank field may have been cleared on purpose.
  const isUnread = notes.includes(rawText) || isBlankContact(lead);
  const lacksName = lead.draft && !lead.lastName && reading.lastName !== '';
  if (isBlankContact(reading) || !(isUnread || lacksName)) return null;

  const content = tidyLead({
    ...lead,
    ...fillBlanks(lead, reading),
    badgeId: reading.badgeId || lead.badgeId,
    notes: notes.replace(rawText, '\n'),
  });
  const problems = validateLead(content, event.qualifiers);
  if (!lead.draft && problems.email) return { ...content, email: lead.email };
  return { ...content, draft: lead.draft && Object.keys(problems).length > 0 };
}

/**
 * Reads the user's earlier scans again, with the event's present field map and attendee list.
 * Only their own device does so: another could not see what they have typed but not yet synced.
 * False if an open form kept one back.
 */
export async function completeScans(store: LocalStore, event: TradeEvent): Promise<boolean> {
  const scans = await store.all<{ id: string; rawScan: string }>(
    'SELECT id, rawScan FROM leads WHERE eventId = ? AND capturedBy = ? AND rawScan IS NOT NULL',
    [event.id, store.userId],
  );
  let isFinished = true;
  for (const { id, rawScan } of scans) {
    if (readBadge(rawScan).format !== 'unknown') continue;
    const reading = await readScan(store, event, rawScan);
    const lead = isBlankContact(reading) ? null : await readLead(store, id);
    const content = lead && completed(lead, reading, event);
    if (!content) continue;
    if (await isHeldByForm(store, id)) isFinished = false;
    else await saveLead(store, { id, event, source: lead.source, content, base: lead });
  }
  return isFinished;
}
