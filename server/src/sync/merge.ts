import { isDeepStrictEqual } from 'node:util';
import {
  absorb,
  addingFields,
  addToTimeline,
  givingWay,
  handedOn,
  hasDetails,
  hasSeen,
  isSavedWork,
  ITEM_STATUS,
  MERGE_STAMP,
  mergeEntriesOf,
  mergePair,
  withBroughtParts,
  withStamps,
  type Lead,
  type Stamp,
} from '@lead-capture/core';
import { invalidItem, ItemRefusal } from './access';
import type { Arrival } from './arrival';
import { deleterKnewOf, releaseUnknown, standingAlone } from './deletion';
import { followMerge, serverStamp, unseenEdits } from './joinEdits';
import { awaitsAdmin } from './removedUser';
import type { WorkingSet } from './workingSet';

/** What has happened to a merged-away lead that its survivor has yet to get. */
interface Change {
  before: Lead;
  after: Lead;
  edits: [field: string, stamp: Stamp][];
  /** Given if it has only now been merged. */
  merge?: Stamp;
}

/** Takes the change along the whole chain of merges, since any link may stand alone again. */
export async function passOn(
  leads: WorkingSet,
  { questions, caller, now }: Arrival,
  change: Change,
): Promise<void> {
  const { before, after, merge } = change;
  const adding = addingFields(questions).map(({ field }) => field);
  const edits = change.edits.filter(([field]) => !adding.includes(field));
  const mergedTimeline = merge ? after.timeline : [];
  const by = merge ?? { userId: caller.id, at: now };
  let source = after;
  for (const target of await leads.chainFrom(after.mergedInto)) {
    if (target.deleted || (target.mergedInto && !hasDetails(target))) continue;
    // Of a lead whose details were gone, nothing is known to have been taken away.
    if (source === after && !hasDetails(before)) source = withBroughtParts(source, target, questions);
    const edited = edits.reduce((lead, edit) => followMerge(lead, change, edit, now), target);
    const absorbed = hasDetails(source) ? absorb(edited, source, by, questions) : edited;
    const entries = handedOn([...mergedTimeline, ...source.timeline.filter(isSavedWork)]);
    source = { ...absorbed, timeline: addToTimeline(absorbed.timeline, entries) };
    // Email and CRM need both leads of a merge in one write.
    if (merge || !isDeepStrictEqual(source, target)) leads.put(source);
  }
}

/** The stamp of the merge that `incoming` asks for, unless the server has dealt with it. */
export function requestedMerge(stored: Lead | undefined, incoming: Lead): Stamp | undefined {
  if (incoming.mergedInto === null || incoming.mergedInto === stored?.mergedInto) return undefined;
  const stamp = incoming.lineage?.stamps[MERGE_STAMP];
  if (!stamp && !incoming.deleted) throw invalidItem('The merge does not say who made it.');
  return stamp && stored && hasSeen(stored.lineage, stamp) ? undefined : stamp;
}

/** The lead into which `incoming` was merged, as it lives on now. */
async function requireSurvivor(leads: WorkingSet, { id, eventId, draft, mergedInto }: Lead): Promise<Lead> {
  if ((mergedInto as string) >= id || draft) {
    throw invalidItem('Of two merged leads, the one with the lower id survives.');
  }
  const survivor = await leads.survivorOf(mergedInto as string);
  if (!survivor || (survivor.draft && !awaitsAdmin(survivor))) {
    throw new ItemRefusal(ITEM_STATUS.tooEarly, 'Waiting for the lead that this one was merged into.');
  }
  if (survivor.eventId !== eventId) throw invalidItem('Leads of different events cannot be merged.');
  return survivor;
}

/** Merges `lead`, which already has the incoming edits. False if there is no survivor left, so that it stays. */
export async function applyMerge(
  leads: WorkingSet,
  arrival: Arrival,
  lead: Lead,
  merge: Stamp,
): Promise<boolean> {
  const { incoming, questions, now } = arrival;
  const survivor = await requireSurvivor(leads, incoming);
  const stamped = { ...lead, lineage: withStamps(lead.lineage, { [MERGE_STAMP]: merge }) };
  const isRefused = survivor.deleted ? !deleterKnewOf(survivor, lead.id, merge) : survivor.draft;
  if (isRefused && hasDetails(lead)) {
    leads.put(standingAlone(stamped, now));
    return false;
  }

  const target = leads.get(incoming.mergedInto as string) as Lead;
  // A merger's device records these with the survivor, which may come later, or from a release that did not.
  const isRecorded = mergeEntriesOf(target).some(({ merged }) => merged.id === lead.id);
  const timeline = addToTimeline(lead.timeline, isRecorded ? [] : givingWay(lead, target, merge, questions));
  // After a restore, the survivor may hold a later state of this lead than the server does.
  const latest =
    hasDetails(incoming) || !hasDetails(lead) ? stamped : withBroughtParts(stamped, target, questions);
  const after = { ...latest, timeline, mergedInto: target.id, updatedAt: now };
  leads.put(after);
  // Edits that reached the server first are missing from what the merger saw.
  const edits = hasDetails(incoming) ? unseenEdits(lead, incoming) : [];
  await passOn(leads, arrival, { before: incoming, after, edits, merge });
  if (survivor.deleted) await releaseUnknown(leads, survivor, after, now);
  return true;
}

/** Two people merged the same lead into different ones, so those two are the same person as well. */
export async function uniteSurvivors(
  leads: WorkingSet,
  arrival: Arrival,
  stored: Lead,
  merge: Stamp,
): Promise<void> {
  const { incoming, questions, now } = arrival;
  const [one, two] = [(await leads.survivorOf(stored.id)) as Lead, await requireSurvivor(leads, incoming)];
  const areKeptApart = one.distinctFrom.includes(two.id) || two.distinctFrom.includes(one.id);
  if (one.id === two.id || areKeptApart || [one, two].some((lead) => lead.deleted || lead.draft)) return;
  const [lower, higher] = one.id < two.id ? [one, two] : [two, one];
  const stamp = serverStamp(lower, higher.id, merge, now);
  const { survivor, other } = mergePair([lower, higher], questions, {}, stamp);
  leads.put(survivor);
  leads.put({ ...other, updatedAt: now });
}
