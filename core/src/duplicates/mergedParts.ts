import { fullName, LEAD_LIMITS } from '../contact';
import type { Lead } from '../lead/lead';
import type { Stamp } from '../lead/lineage';
import { addToTimeline, type MergedLead, type TimelineEntry } from '../lead/timeline';
import { addingFields, applyChange, itemsOf, listOf, withList, type Questions } from './addingUp';

// A merge is no edit of the survivor's notes and choices, so it stamps none of them. Its timeline entry says
// what the other lead brought, and any copy of the survivor that lacks the entry can have the same added.

type MergeEntry = TimelineEntry & { merged: MergedLead };

export const mergeEntriesOf = ({ timeline }: Pick<Lead, 'timeline'>) =>
  timeline.filter((entry): entry is MergeEntry => entry.merged !== undefined);

const entryFor = (lead: Lead, id: string) => mergeEntriesOf(lead).find(({ merged }) => merged.id === id);

/** Changes the lead from what it holds of a merged lead to what `entry` says. */
function withMerge(lead: Lead, entry: MergeEntry, questions: Questions): Lead {
  const { id, parts } = entry.merged;
  const known = entryFor(lead, id);
  const others = mergeEntriesOf(lead).filter((other) => other !== known);
  const shared = { ...entry.merged.shared };
  const tooLong: TimelineEntry[] = [];
  let result = lead;
  for (const adding of addingFields(questions)) {
    const { field, isText } = adding;
    const items = (list: string[] = []) => itemsOf(adding, list);
    const [before, after, current] = [
      known?.merged.parts[field] ?? [],
      parts[field] ?? [],
      listOf(lead, field),
    ];
    const [had, holds] = [new Set(items(before)), new Set(items(current))];
    const alreadyThere = items(after).filter((item) => holds.has(item) && !had.has(item));
    if (alreadyThere.length > 0) shared[field] = [...new Set([...(shared[field] ?? []), ...alreadyThere])];

    const kept = [...(shared[field] ?? []), ...others.flatMap(({ merged }) => items(merged.parts[field]))];
    const list = applyChange(adding, current, { before, after, kept });
    const limit = field === 'notes' ? LEAD_LIMITS.notes : LEAD_LIMITS.answer;
    if (!isText || (list[0] ?? '').length <= limit) result = withList(result, field, list);
    else tooLong.push({ type: 'gaveWay', at: entry.at, field, detail: after.join() });
  }
  const rest = lead.timeline.filter((other) => other !== known);
  const timeline = addToTimeline(rest, [{ ...entry, merged: { ...entry.merged, shared } }, ...tooLong]);
  return { ...result, timeline };
}

/** Adds what `other` has to add up, or what it has gained and lost since that was last done. */
export function absorb(
  survivor: Lead,
  other: Lead,
  by: Pick<Stamp, 'userId' | 'at'>,
  questions: Questions,
): Lead {
  const lists = addingFields(questions).map(({ field }) => [field, listOf(other, field)] as const);
  const parts = Object.fromEntries(lists.filter(([, list]) => list.length > 0));
  const known = entryFor(survivor, other.id);
  const isCurrent = lists.every(([field, list]) => String(known?.merged.parts[field] ?? []) === String(list));
  if (known && isCurrent) return survivor;
  const { id, source, capturedAt, capturedBy } = other;
  const revision = (known?.merged.revision ?? -1) + 1;
  const merged = { id, source, capturedAt, capturedBy, parts, shared: known?.merged.shared ?? {}, revision };
  const entry = known ?? { type: 'merged', at: by.at, userId: by.userId, detail: fullName(other) };
  return withMerge(survivor, { ...entry, merged }, questions);
}

/** A merged lead with whatever it has lost of the parts that its survivor took from it. */
export function withBroughtParts(lead: Lead, survivor: Lead, questions: Questions): Lead {
  const parts = entryFor(survivor, lead.id)?.merged.parts ?? {};
  return addingFields(questions).reduce((result, adding) => {
    const change = { before: [], after: listOf(lead, adding.field) };
    return withList(result, adding.field, applyChange(adding, parts[adding.field] ?? [], change));
  }, lead);
}

/** The timeline entries that a merged lead hands on. What was merged into it has become part of its own values. */
export const handedOn = (timeline: TimelineEntry[]): TimelineEntry[] =>
  timeline.map((entry) =>
    entry.merged ? { ...entry, merged: { ...entry.merged, parts: {}, shared: {}, revision: -1 } } : entry,
  );

/** Gives the server's and a device's copy of a lead the merges of both, so that only edits tell them apart. */
export function withSameMerges(stored: Lead, incoming: Lead, questions: Questions): [Lead, Lead] {
  const catchUp = (lead: Lead, source: Lead, leastGain: number) =>
    mergeEntriesOf(source).reduce((result, entry) => {
      const known = entryFor(result, entry.merged.id)?.merged.revision ?? -Infinity;
      return entry.merged.revision - known >= leastGain ? withMerge(result, entry, questions) : result;
    }, lead);
  // Two people may have merged different states of the same lead. The server's counts.
  const joined = catchUp(stored, incoming, 1);
  return [joined, catchUp(incoming, joined, 0)];
}
