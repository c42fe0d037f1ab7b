/// <reference lib="es2024.string" />
import {
  addToTimeline,
  isSavedWork,
  LEAD_LIMITS,
  mergeEntriesOf,
  tidyLead,
  UNSYNCED_LEAD_STATE,
  type Lead,
  type Lineage,
  type TimelineEntry,
} from '@lead-capture/core';
import type { Arrival } from './arrival';

const inThePast = (time: number, now: number) => Math.min(Math.max(time, 0), now);

function notAfter(lineage: Lineage, now: number): Lineage {
  const stamps = Object.entries(lineage.stamps).map(
    ([field, stamp]) => [field, { ...stamp, at: inThePast(stamp.at, now) }] as const,
  );
  return { ...lineage, stamps: Object.fromEntries(stamps) };
}

/** A device's copy as the server takes it: tidied, and with no time in the future. */
export function received(sent: Lead, now: number): Lead {
  const tidied = sent.draft ? sent : (tidyLead(sent) as Lead);
  return {
    ...tidied,
    // SQLite would read half of an emoji back as three characters, and no device accepts a lead that is past a limit.
    firstName: tidied.firstName.toWellFormed(),
    lastName: tidied.lastName.toWellFormed(),
    company: tidied.company.toWellFormed(),
    jobTitle: tidied.jobTitle.toWellFormed(),
    website: tidied.website.toWellFormed(),
    notes: tidied.notes.toWellFormed(),
    rawScan: tidied.rawScan.toWellFormed(),
    badgeId: tidied.badgeId.toWellFormed(),
    // Normalising can lengthen these two.
    email: tidied.email.slice(0, LEAD_LIMITS.field).toWellFormed(),
    phone: tidied.phone.slice(0, LEAD_LIMITS.field).toWellFormed(),
    capturedAt: inThePast(sent.capturedAt, now),
    updatedAt: inThePast(sent.updatedAt, now),
    lineage: sent.lineage && notAfter(sent.lineage, now),
  };
}

/** The copy with only those timeline entries that a device may write, and the merges that its values rest on. */
export function withOwnTimeline(
  { incoming, caller, isReturned, now }: Arrival,
  stored: Lead | undefined,
): Lead {
  if (isReturned || incoming.timeline.length === 0) return incoming;
  const known = stored?.timeline ?? [];
  const mergedIds = mergeEntriesOf({ timeline: known }).map(({ merged }) => merged.id);
  function isAccepted({ type, field, detail, userId, merged }: TimelineEntry) {
    if (merged) return userId === caller.id || merged.revision < 0 || mergedIds.includes(merged.id);
    const isKnown = known.some(
      (entry) => entry.type === type && entry.field === field && entry.detail === detail,
    );
    // A lead that is finished over its discarded draft brings its whole timeline.
    return (!isKnown || stored?.deleted) && (type === 'overwritten' || type === 'gaveWay');
  }
  const timeline = incoming.timeline
    .filter(isAccepted)
    .map((entry) => ({ ...entry, at: inThePast(entry.at, now) }));
  return { ...incoming, timeline };
}

/** A lead that the server has not had before, without what only the server may set. */
export const asNew = (lead: Lead): Lead => ({
  ...lead,
  ...UNSYNCED_LEAD_STATE,
  lineage: lead.lineage,
  requiredIds: lead.requiredIds,
  timeline: addToTimeline([], lead.timeline.filter(isSavedWork)),
  mergedInto: null,
});

const storable = (text: string) => text.replaceAll('\0', '');

/** Takes back the timeline and finished follow-up that a restore lost, so that nobody is mailed or pushed twice. */
export function withLostFollowUp(lead: Lead, copy: Lead): Lead {
  const wasEmailed = lead.emailStatus === 'none' && ['sent', 'failed', 'bounced'].includes(copy.emailStatus);
  const wasPushed = lead.crmStatus === 'none' && copy.crmStatus === 'pushed';
  return {
    ...lead,
    ...(wasEmailed && { emailStatus: copy.emailStatus, emailReason: storable(copy.emailReason) }),
    ...(copy.emailedTo &&
      (wasEmailed || copy.emailStatus === 'sent') && { emailedTo: storable(copy.emailedTo) }),
    ...(wasPushed && { crmStatus: copy.crmStatus, crmExternalId: storable(copy.crmExternalId) }),
    timeline: addToTimeline(lead.timeline, copy.timeline),
  };
}
