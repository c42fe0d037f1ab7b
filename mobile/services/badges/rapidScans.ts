import {
  CONTACT_FIELDS,
  foldText,
  hasLostLetterIn,
  questionsFor,
  tidyLead,
  validateLead,
  type LeadContent,
  type TradeEvent,
} from '@lead-capture/core';
import {
  LeadGoneError,
  readLead,
  saveLead,
  type LeadSave,
  type LocalLead,
  type LocalStore,
} from '../database';

/** A name with a lost letter waits for a person, since the email would greet with it. */
function settled(typed: LeadContent, saved: LocalLead | null, event: TradeEvent): LeadContent {
  const content = tidyLead(typed);
  const problems = Object.values(validateLead(content, questionsFor(saved, event)));
  if (saved && !saved.draft && problems[0]) throw new Error(problems[0]);
  return {
    ...content,
    draft: problems.length > 0 || hasLostLetterIn(content),
  };
}

/** Saves a scan with no form: as a lead if it is valid, and otherwise as a draft. */
export const saveRapidScan = (store: LocalStore, event: TradeEvent, content: LeadContent) =>
  saveLead(store, { id: store.newId(), event, source: 'badge', content: settled(content, null, event) });

/** Adds what was answered on the result strip. A draft that is then valid becomes a lead. */
export async function amendRapidScan(
  store: LocalStore,
  event: TradeEvent,
  id: string,
  change: (lead: LeadContent) => Partial<LeadContent>,
  terms: LeadSave['terms'],
): Promise<LocalLead> {
  const base = await readLead(store, id);
  if (!base) throw new LeadGoneError();
  const content = settled({ ...base, ...change(base) }, base, event);
  return saveLead(store, { id, event, source: base.source, content, base, terms });
}

/** Whether a rescan says anything that its earlier capture does not. What was corrected by hand is not news. */
export const addsTo = (known: LeadContent, scanned: LeadContent) =>
  CONTACT_FIELDS.some((field) => {
    const isAsFirstRead =
      scanned.rawScan === known.rawScan && scanned.autofilled[field] === known.autofilled[field];
    return scanned[field] !== '' && !isAsFirstRead && foldText(scanned[field]) !== foldText(known[field]);
  });
