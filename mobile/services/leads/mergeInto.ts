import {
  allQualifiers,
  leadContentSchema,
  mergeContent,
  validateLead,
  type MergeChoices,
  type TradeEvent,
} from '@lead-capture/core';
import { LeadGoneError, mergeLeads, readLead, type LocalLead, type LocalStore } from '../database';

/** Merges two leads as they stand now, unless the result would be no valid lead. */
export async function mergeInto(
  store: LocalStore,
  event: TradeEvent,
  ids: [string, string],
  choices: MergeChoices,
): Promise<LocalLead> {
  const [first, second] = [await readLead(store, ids[0]), await readLead(store, ids[1])];
  if (!first || !second) throw new LeadGoneError();
  const content = mergeContent(first, second, allQualifiers(event), choices);
  if (!leadContentSchema.safeParse(content).success) {
    throw new Error(
      'Together, the notes or answers are too long for one lead. Shorten them, or keep both leads.',
    );
  }
  const [problem] = content.draft ? [] : Object.values(validateLead(content, []));
  if (problem) throw new Error(problem);
  return mergeLeads(store, { event, ids, choices });
}
