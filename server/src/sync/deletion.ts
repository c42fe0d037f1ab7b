import {
  addToTimeline,
  hasDetails,
  hasSeen,
  MERGE_STAMP,
  validateLead,
  withSeen,
  type Lead,
  type Stamp,
  type TimelineEntry,
} from '@lead-capture/core';
import { checkMayChange } from './access';
import type { Arrival } from './arrival';
import { awaitsAdmin } from './removedUser';
import type { WorkingSet } from './workingSet';

/** A deleted lead's lineage is what its deleters had seen, the ids of the leads merged into it included. */
export function deleterKnewOf({ lineage }: Lead, leadId: string, merge: Stamp | undefined): boolean {
  return lineage?.seen[leadId] !== undefined || (merge !== undefined && hasSeen(lineage, merge));
}

/** A lead whose survivor is deleted. A capture that relied on it for a name becomes a draft. */
export function standingAlone(lead: Lead, now: number): Lead {
  const { userId = lead.capturedBy } = lead.lineage?.stamps[MERGE_STAMP] ?? {};
  return {
    ...lead,
    mergedInto: null,
    draft: Object.keys(validateLead(lead, [])).length > 0,
    timeline: addToTimeline(lead.timeline, [{ type: 'unmerged', at: now, userId }]),
  };
}

/** Tells whoever discarded the draft that it had been finished. */
export function keptFromDiscard(discarded: Lead): TimelineEntry[] {
  const stamp = discarded.lineage?.stamps.deleted;
  return stamp ? [{ type: 'notDiscarded', at: stamp.at, userId: stamp.userId }] : [];
}

/** A merge is not a deletion: what was merged into a lead unknown to its deleter stands alone again. */
export async function releaseUnknown(
  leads: WorkingSet,
  deleted: Lead,
  parent: Lead,
  now: number,
): Promise<void> {
  for (const merged of await leads.mergedInto(parent.id)) {
    // Entries of earlier releases name no lead, so whoever knew of the parent is taken to have known of it.
    const isNamed =
      parent === deleted ||
      [...parent.timeline, ...deleted.timeline].some((entry) => entry.merged?.id === merged.id);
    const wasMeant = !isNamed || deleterKnewOf(deleted, merged.id, merged.lineage?.stamps[MERGE_STAMP]);
    if (wasMeant || merged.deleted || !hasDetails(merged)) await releaseUnknown(leads, deleted, merged, now);
    else leads.put(standingAlone(merged, now));
  }
}

/** False if it discards a draft that has been finished, which then stays. */
export async function applyDeletion(leads: WorkingSet, arrival: Arrival, stored: Lead): Promise<boolean> {
  const { caller, access, incoming, isReturned, now } = arrival;
  if (!isReturned) checkMayChange(caller, access, stored, incoming);
  const seen = incoming.lineage?.seen ?? {};
  const draft = stored.draft && incoming.draft;
  if (stored.deleted) {
    const learns = Object.entries(seen).some(
      ([writer, count]) => count > (stored.lineage?.seen[writer] ?? 0),
    );
    if (learns || draft !== stored.draft)
      leads.put({ ...stored, draft, lineage: withSeen(stored.lineage, seen) });
    return true;
  }

  const stamp = { writer: stored.id, count: 1, userId: caller.id, at: incoming.updatedAt };
  const deleted = {
    ...stored,
    deleted: true,
    draft,
    updatedAt: now,
    lineage: { stamps: { deleted: stamp }, seen },
  };
  const isFinished = !stored.draft || (awaitsAdmin(stored) && incoming.version < stored.version);
  if (incoming.draft && isFinished) {
    if (!isReturned)
      leads.put({ ...stored, timeline: addToTimeline(stored.timeline, keptFromDiscard(deleted)) });
    return false;
  }
  leads.put(deleted);
  if (!stored.mergedInto) await releaseUnknown(leads, deleted, deleted, now);
  return true;
}
