import { differingFields, fieldText, MERGE_STAMP, withField } from '../lead/fields';
import type { Lead, LeadContent } from '../lead/lead';
import { withSeen, withStamps, type Stamp } from '../lead/lineage';
import { addToTimeline, type TimelineEntry } from '../lead/timeline';
import { addingFields, type Questions } from './addingUp';
import { mergeContent, type MergeChoices } from './merge';
import { absorb, handedOn } from './mergedParts';

/** The differing fields that hold one value, of which a merge can keep only one. */
function differingSingleFields(a: LeadContent, b: LeadContent, questions: Questions): string[] {
  const adding = addingFields(questions).map(({ field }) => field);
  return differingFields(a, b).filter((field) => !adding.includes(field));
}

/** Entries for the values of `lead` that `kept` has no room for. */
export function givingWay(
  lead: LeadContent,
  kept: LeadContent,
  { at, userId }: Stamp,
  questions: Questions,
): TimelineEntry[] {
  return differingSingleFields(lead, kept, questions).flatMap((field) => {
    const detail = fieldText(lead, field);
    const isLost = detail !== '' && detail !== fieldText(kept, field) && field !== 'literatureIds';
    return isLost ? [{ type: 'gaveWay', at, field, detail, userId }] : [];
  });
}

/**
 * Both leads as a merge leaves them. The lower id survives, whoever merges. Of two drafts the second does,
 * since someone may meanwhile have discarded the first.
 */
export function mergePair(
  [first, second]: [Lead, Lead],
  questions: Questions,
  choices: MergeChoices,
  stamp: Stamp,
): { survivor: Lead; other: Lead } {
  const content = mergeContent(first, second, questions, choices);
  const [kept, other] = !content.draft && first.id < second.id ? [first, second] : [second, first];
  const fields = differingSingleFields(kept, content, questions);
  const replaced = [first, second].flatMap((lead) => givingWay(lead, content, stamp, questions));
  const stamps = Object.fromEntries(fields.map((field) => [field, stamp]));
  const survivor = absorb(
    fields.reduce((lead, field) => withField(lead, content, field), kept),
    other,
    stamp,
    questions,
  );
  return {
    survivor: {
      ...survivor,
      draft: content.draft,
      distinctFrom: content.distinctFrom,
      // Both record the merge, so the server can tell whether someone who deletes the survivor knew of it.
      lineage: withSeen(withStamps(kept.lineage, stamps), { [stamp.writer]: stamp.count }),
      timeline: addToTimeline(survivor.timeline, [...handedOn(other.timeline), ...replaced]),
    },
    other: {
      ...other,
      draft: content.draft,
      mergedInto: kept.id,
      lineage: withStamps(other.lineage, { [MERGE_STAMP]: stamp }),
    },
  };
}
