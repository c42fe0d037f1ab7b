import { addingFields, applyChange, listOf, withList, type Questions } from '../duplicates/addingUp';
import { differingFields, fieldText, isSameField, withField } from '../lead/fields';
import type { Lead, LeadContent } from '../lead/lead';
import { withStamps, type Stamp } from '../lead/lineage';
import { addToTimeline, type TimelineEntry } from '../lead/timeline';

/** What a form started from, and what it holds now. */
export interface Edit {
  base: LeadContent;
  content: LeadContent;
}

/**
 * Moves an edit onto the lead as it stands now. Fields that it did not touch take their new values, and in
 * notes and choices it changes only what its author saw.
 */
export function rebaseEdit(edit: Edit, current: LeadContent, questions: Questions): Edit {
  return differingFields(edit.base, edit.content).reduce(
    ({ base, content }, field) => {
      const adding = addingFields(questions).find((each) => each.field === field);
      if (!adding)
        return { base: withField(base, edit.base, field), content: withField(content, edit.content, field) };
      const change = { before: listOf(edit.base, field), after: listOf(edit.content, field) };
      return { base, content: withList(content, field, applyChange(adding, listOf(current, field), change)) };
    },
    { base: current, content: current },
  );
}

/** A value that arrived behind the open form goes to the timeline, unless nobody typed it. */
function replacedUnseen(lead: Lead, { base, content }: Edit, field: string, at: number): TimelineEntry[] {
  const detail = fieldText(lead, field);
  const filled: Partial<Record<string, string>> = lead.autofilled;
  if (isSameField(lead, base, field) || ['', filled[field], fieldText(content, field)].includes(detail))
    return [];
  return [
    {
      type: 'overwritten',
      at,
      field,
      detail,
      userId: lead.lineage?.stamps[field]?.userId ?? lead.capturedBy,
    },
  ];
}

export function editLead(lead: Lead, made: Edit, questions: Questions, stamp: Stamp): Lead {
  const edit = rebaseEdit(made, lead, questions);
  const fields = differingFields(lead, edit.content);
  return {
    ...fields.reduce((result, field) => withField(result, edit.content, field), lead),
    draft: lead.draft && made.content.draft,
    distinctFrom: [...new Set([...lead.distinctFrom, ...made.content.distinctFrom])],
    lineage: withStamps(lead.lineage, Object.fromEntries(fields.map((field) => [field, stamp]))),
    timeline: addToTimeline(
      lead.timeline,
      fields.flatMap((field) => replacedUnseen(lead, edit, field, stamp.at)),
    ),
  };
}
