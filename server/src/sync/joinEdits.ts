import {
  addToTimeline,
  fieldText,
  hasSeen,
  isSameField,
  MERGE_STAMP,
  withField,
  withSameMerges,
  withSeen,
  withStamps,
  type Lead,
  type Stamp,
} from '@lead-capture/core';
import type { Arrival } from './arrival';

/** The field changes in `copy` that `other` has not taken into account. */
export function unseenEdits(copy: Lead, other: Lead): [field: string, stamp: Stamp][] {
  return Object.entries(copy.lineage?.stamps ?? {}).filter(
    ([field, stamp]) => field !== MERGE_STAMP && !hasSeen(other.lineage, stamp),
  );
}

const isLater = (a: Stamp, b: Stamp) => (a.at === b.at ? a.writer > b.writer : a.at > b.at);

function taking(lead: Lead, source: Lead, field: string, stamp: Stamp): Lead {
  return { ...withField(lead, source, field), lineage: withStamps(lead.lineage, { [field]: stamp }) };
}

function recordingLoss(lead: Lead, loser: Lead, field: string, userId: string, now: number): Lead {
  const entry = { type: 'overwritten', at: now, field, detail: fieldText(loser, field), userId } as const;
  return { ...lead, timeline: addToTimeline(lead.timeline, [entry]) };
}

interface Joined {
  lead: Lead;
  /** Whether one of the incoming edits lost to a later one. */
  lost: boolean;
}

/** An edit made on the current value applies. Of two made apart the later wins, and the other goes to the timeline. */
export function joinEdits(onServer: Lead, { incoming: sent, questions, now }: Arrival): Joined {
  const [stored, incoming] = withSameMerges(onServer, sent, questions);
  const entries = incoming.timeline.filter((entry) => !entry.merged);
  let lead = { ...stored, timeline: addToTimeline(stored.timeline, entries) };
  let lost = false;
  for (const [field, stamp] of unseenEdits(incoming, stored)) {
    const rival = stored.lineage?.stamps[field];
    if (!rival || (hasSeen(incoming.lineage, rival) && !stamp.unaware)) {
      lead = taking(lead, incoming, field, stamp);
      continue;
    }
    const wins = isLater(stamp, rival);
    if (wins) lead = taking(lead, incoming, field, stamp);
    if (isSameField(stored, incoming, field)) continue;
    lead = recordingLoss(lead, wins ? stored : incoming, field, (wins ? rival : stamp).userId, now);
    lost ||= !wins;
  }
  return {
    lost,
    lead: {
      ...lead,
      requiredIds: stored.draft ? (incoming.requiredIds ?? stored.requiredIds) : stored.requiredIds,
      distinctFrom: [...new Set([...stored.distinctFrom, ...incoming.distinctFrom])],
      lineage: incoming.lineage ? withSeen(lead.lineage, incoming.lineage.seen) : lead.lineage,
    },
  };
}

/** A change to a survivor goes under a writer of its own: its author's device may have earlier ones still to send. */
export function serverStamp(survivor: Lead, mergedId: string, original: Stamp, now: number): Stamp {
  return { ...original, writer: mergedId, count: Math.max(now, (survivor.lineage?.seen[mergedId] ?? 0) + 1) };
}

/** Takes an edit that changed a merged-away lead from `before` to `after` over to its survivor. */
export function followMerge(
  survivor: Lead,
  { before, after }: { before: Lead; after: Lead },
  [field, original]: [string, Stamp],
  now: number,
): Lead {
  if (isSameField(before, after, field) || isSameField(survivor, after, field)) return survivor;
  const stamp = serverStamp(survivor, after.id, original, now);
  if (!fieldText(survivor, field) || isSameField(survivor, before, field)) {
    return taking(survivor, after, field, stamp);
  }
  // Clearing a value that the survivor does not have leaves nothing to do.
  if (!fieldText(after, field)) return survivor;

  const rival = survivor.lineage?.stamps[field];
  if (rival && isLater(rival, stamp)) return recordingLoss(survivor, after, field, stamp.userId, now);
  const taken = taking(survivor, after, field, stamp);
  return recordingLoss(taken, survivor, field, rival?.userId ?? survivor.capturedBy, now);
}
