import {
  codeKey,
  isEmailAddress,
  isRetiredLead,
  lookupKeys,
  readBadge,
  refill,
  validateLead,
  type Lead,
  type LeadContent,
  type TradeEvent,
} from '@lead-capture/core';
import type { Db } from '../database/schema';
import { amendLead } from '../leads/amendLead';
import { attendeesByKey } from './storedList';

/** A counted lead stays valid: it takes no mistyped address, and loses no name. */
function amended(lead: Lead, changes: Partial<LeadContent>, event: TradeEvent): Lead {
  const { email = lead.email } = changes;
  const usable = lead.draft || isEmailAddress(email) ? email : '';
  const consent = usable || !lead.email ? {} : { consentEmail: false, consent: null };
  const result = amendLead(lead, { ...changes, ...consent, email: usable }, event);
  return lead.draft || Object.keys(validateLead(result, [])).length === 0 ? result : lead;
}

/** Reads the leads' scans again, with their events' present field maps and lists. An unchanged lead is the same object. */
export async function completeScans(db: Db, leads: Lead[], events: TradeEvent[]): Promise<Lead[]> {
  const completed = new Map<Lead, Lead>();
  for (const event of events.filter(
    ({ badgeFieldMap, attendeeCount }) => badgeFieldMap || attendeeCount > 0,
  )) {
    const scans = leads
      .filter((lead) => lead.eventId === event.id && (lead.rawScan || lead.badgeId) && !isRetiredLead(lead))
      .map((lead) => {
        const reading = readBadge(lead.rawScan, event.badgeFieldMap);
        const keys =
          event.attendeeCount > 0 ? [...new Set([...lookupKeys(reading), codeKey(lead.badgeId)])] : [];
        return { lead, reading, keys };
      });
    const byKey = await attendeesByKey(db, event.id, [...new Set(scans.flatMap(({ keys }) => keys))]);
    for (const { lead, reading, keys } of scans) {
      const changes = refill(
        lead,
        reading,
        keys.flatMap((key) => byKey.get(key) ?? []),
      );
      if (changes) completed.set(lead, amended(lead, changes, event));
    }
  }
  return leads.map((lead) => completed.get(lead) ?? lead);
}
