import { isDeepStrictEqual } from 'node:util';
import {
  addToTimeline,
  hasDetails,
  isCountedLead,
  lineageSchema,
  validateLead,
  withoutDetails,
  type Lead,
} from '@lead-capture/core';
import { checkMayAdd, checkMayChange, forbiddenItem, invalidItem } from './access';
import type { Arrival } from './arrival';
import { applyDeletion, keptFromDiscard } from './deletion';
import { joinEdits, unseenEdits } from './joinEdits';
import { applyMerge, passOn, requestedMerge, uniteSurvivors } from './merge';
import { asNew, withLostFollowUp, withOwnTimeline } from './receive';
import { afterRemoval } from './removedUser';
import type { WorkingSet } from './workingSet';

const MAX_TIMELINE_ENTRIES = 2000;

function refuseProblems(problems: string[]): void {
  if (problems.length > 0) throw invalidItem([...new Set(problems)].join(' '));
}

function checkRoom({ lineage, timeline }: Lead): void {
  if (timeline.length > MAX_TIMELINE_ENTRIES || (lineage && !lineageSchema.safeParse(lineage).success)) {
    throw invalidItem('This lead cannot take any more changes.');
  }
}

/** Finishing a draft is no edit, so a lead is also added over its `discarded` draft. */
async function addLead(leads: WorkingSet, arrival: Arrival, discarded?: Lead): Promise<boolean> {
  const { caller, access, incoming, asked, isReturned } = arrival;
  if (!isReturned && discarded) checkMayChange(caller, access, discarded, incoming);
  else if (!isReturned) checkMayAdd(caller, access, incoming);
  const added = isReturned ? withLostFollowUp(asNew(incoming), incoming) : asNew(incoming);
  const lead = discarded
    ? {
        ...added,
        capturedBy: discarded.capturedBy,
        timeline: addToTimeline(added.timeline, keptFromDiscard(discarded)),
      }
    : added;
  checkRoom(lead);
  const merge = requestedMerge(undefined, incoming);
  if (merge && !incoming.deleted) return applyMerge(leads, arrival, lead, merge);
  if (isCountedLead(lead) && !isReturned) refuseProblems(Object.values(validateLead(lead, asked)));
  // A deletion is kept even so: the lead itself may still be on its way.
  leads.put(incoming.deleted ? withoutDetails(lead) : lead);
  return true;
}

/** Only a fault that this change brings is held against it, not one that two sound edits make together. */
function checkEdit({ incoming, asked }: Arrival, stored: Lead, joined: Lead): void {
  checkRoom(joined);
  if (!isCountedLead(joined) || incoming.mergedInto) return;
  const inherited = stored.draft ? {} : validateLead(stored, asked);
  const remaining = validateLead(joined, asked);
  const own = Object.entries(validateLead(incoming, asked));
  refuseProblems(
    own.filter(([key]) => key in remaining && !(key in inherited)).map(([, message]) => message),
  );
}

async function changeLead(leads: WorkingSet, arrival: Arrival, stored: Lead): Promise<boolean> {
  const { caller, access, incoming, isReturned } = arrival;
  const merge = requestedMerge(stored, incoming);
  const { lead, lost } = joinEdits(stored, arrival);
  // A merge finishes a draft, but only once: a capture that was left incomplete has become a draft since.
  const draft = stored.draft && (incoming.draft || (incoming.mergedInto !== null && !merge));
  const joined = { ...(isReturned ? withLostFollowUp(lead, incoming) : lead), draft };
  if (!merge && isDeepStrictEqual(joined, stored)) return true;
  const edits = unseenEdits(joined, stored);
  if (!isReturned) {
    checkMayChange(caller, access, stored, incoming);
    const isForged = edits.some(([, stamp]) => stamp.userId !== caller.id);
    if (isForged) throw forbiddenItem('This change was made by someone else.');
  }
  checkEdit(arrival, stored, joined);

  if (!stored.mergedInto) {
    if (merge) return (await applyMerge(leads, arrival, joined, merge)) && !lost;
    leads.put({ ...joined, updatedAt: Math.max(stored.updatedAt, incoming.updatedAt) });
    return !lost;
  }
  if (!isReturned && edits.length > 0 && (await leads.survivorOf(stored.id))?.deleted) {
    // It went with its survivor. As a deletion of its own, that tells the editor's device to keep what was typed.
    leads.put({ ...stored, deleted: true });
    return false;
  }
  if (merge) await uniteSurvivors(leads, arrival, stored, merge);
  leads.put(hasDetails(stored) ? joined : withoutDetails(joined));
  await passOn(leads, arrival, { before: stored, after: joined, edits });
  return !lost;
}

/** Works one device's copy of a lead in. False if some of it lost; throws an `ItemRefusal` before changing anything. */
export async function applyItem(leads: WorkingSet, sent: Arrival): Promise<boolean> {
  const { id, eventId } = sent.incoming;
  const stored = leads.get(id);
  if (leads.isForeign(id) || (stored && stored.eventId !== eventId)) {
    throw invalidItem('Another lead already has this id.');
  }
  const incoming = afterRemoval(withOwnTimeline(sent, stored), stored, sent.caller);
  if (!incoming) return false;
  // No device may have the survivor any more. One that has will also return this merge.
  const isBareMerge = sent.isReturned && incoming.mergedInto && !incoming.deleted && !hasDetails(incoming);
  if (isBareMerge && (await leads.survivorOf(incoming.mergedInto as string))?.draft !== false) return false;
  const arrival = { ...sent, incoming };
  if (!stored) return addLead(leads, arrival);
  if (incoming.deleted) return applyDeletion(leads, arrival, stored);
  if (!stored.deleted) return changeLead(leads, arrival, stored);
  return stored.draft && !sent.incoming.draft && addLead(leads, arrival, stored);
}
