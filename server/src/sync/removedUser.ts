import {
  addToTimeline,
  fieldText,
  MERGE_STAMP,
  validateLead,
  type Lead,
  type TimelineEntry,
} from '@lead-capture/core';
import type { Caller } from '../auth/sessions';
import { unseenEdits } from './joinEdits';

export const awaitsAdmin = (lead: Lead) => lead.timeline.some(({ type }) => type === 'leftForAdmin');

function leftForAdmin(lead: Lead, userId: string): Lead {
  const timeline = addToTimeline(lead.timeline, [{ type: 'leftForAdmin', at: lead.capturedAt, userId }]);
  return { ...lead, draft: true, mergedInto: null, timeline };
}

function withoutLateEdits(incoming: Lead, stored: Lead, removedAt: number): Lead {
  const stamps = Object.entries(incoming.lineage?.stamps ?? {}).filter(([, { at }]) => at <= removedAt);
  const notApplied = unseenEdits(incoming, stored)
    .filter(([, { at }]) => at > removedAt)
    .map(([field, { at, userId }]): TimelineEntry => {
      return { type: 'notApplied', at, field, detail: fieldText(incoming, field), userId };
    });
  return {
    ...incoming,
    distinctFrom: incoming.updatedAt > removedAt ? stored.distinctFrom : incoming.distinctFrom,
    lineage: incoming.lineage && { ...incoming.lineage, stamps: Object.fromEntries(stamps) },
    timeline: [
      ...incoming.timeline.filter(({ type, at }) => at <= removedAt || type === 'gaveWay'),
      ...notApplied,
    ],
  };
}

/**
 * What a user saved between their removal and their device hearing of it takes no effect, yet stays for an admin:
 * a capture as a draft, and an edit in the timeline. Null if nothing of the copy is to be taken.
 */
export function afterRemoval(sent: Lead, stored: Lead | undefined, { id, removedAt }: Caller): Lead | null {
  if (removedAt === null || Math.max(sent.updatedAt, sent.capturedAt) <= removedAt) return sent;
  if (sent.deleted) return stored ? null : sent;
  const isLateMerge = (sent.lineage?.stamps[MERGE_STAMP]?.at ?? 0) > removedAt;
  const incoming = isLateMerge ? { ...sent, mergedInto: null } : sent;
  if (!stored) {
    const isIncomplete = isLateMerge && Object.keys(validateLead(incoming, [])).length > 0;
    return incoming.capturedAt > removedAt || isIncomplete ? leftForAdmin(incoming, id) : incoming;
  }
  if (stored.deleted && awaitsAdmin(stored)) return null;
  if (stored.draft && stored.capturedBy === id) return leftForAdmin(incoming, id);
  const unchanged = withoutLateEdits(incoming, stored, removedAt);
  // Marked, so that it outlasts a discard by someone who has not seen that it was finished.
  if (stored.draft && !incoming.draft && !incoming.mergedInto) return leftForAdmin(unchanged, id);
  return { ...unchanged, draft: stored.draft };
}
