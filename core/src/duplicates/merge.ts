import { CONTACT_FIELDS, CONTACT_LABELS, foldText, type Contact } from '../contact';
import type { Qualifier } from '../event/qualifier';
import type { Answers, LeadContent } from '../lead/lead';

export type MergeSide = 'first' | 'second';

/** By contact field or qualifier id. Where there is no choice, the first lead's value stays. */
export type MergeChoices = Partial<Record<string, MergeSide>>;

export interface ComparedValue {
  key: string;
  label: string;
  first: string;
  second: string;
  /** What a merge does: keep the only value there is, keep both, or ask. */
  outcome: 'kept' | 'joined' | 'choice';
}

function compare(key: string, label: string, first: string, second: string, joins: boolean): ComparedValue {
  const differ = first && second && first !== second;
  return { key, label, first, second, outcome: !differ ? 'kept' : joins ? 'joined' : 'choice' };
}

/** An unreadable badge's text goes to the notes; scanning it again adds nothing. */
function notesToAdd(first: LeadContent, second: LeadContent): string {
  const repeatsScan = second.rawScan === first.rawScan && second.notes === second.rawScan.trim();
  return repeatsScan ? '' : second.notes;
}

/** The two leads side by side: every value that either of them has. */
export function compareLeads(
  first: LeadContent,
  second: LeadContent,
  qualifiers: readonly Qualifier[],
): ComparedValue[] {
  const answer = (lead: LeadContent, id: string) => [...(lead.answers[id] ?? [])].sort().join(', ');
  return [
    ...CONTACT_FIELDS.map((key) => compare(key, CONTACT_LABELS[key], first[key], second[key], false)),
    ...qualifiers.map(({ id, label, type }) =>
      compare(id, label, answer(first, id), answer(second, id), type === 'multi'),
    ),
    compare('notes', 'Notes', first.notes, notesToAdd(first, second), true),
  ].filter((value) => value.first || value.second);
}

function pick<Value extends { length: number }>(first: Value, second: Value, side?: MergeSide): Value {
  const [wanted, spare] = side === 'second' ? [second, first] : [first, second];
  return wanted.length > 0 ? wanted : spare;
}

function joinNotes(first: string, second: string): string {
  const holds = (whole: string, part: string) => `\n${whole}\n`.includes(`\n${part}\n`);
  if (!second || holds(first, second) || foldText(first) === foldText(second)) return first;
  return !first || holds(second, first) ? second : `${first}\n\n${second}`;
}

function mergeAnswers(
  first: Answers,
  second: Answers,
  qualifiers: readonly Qualifier[],
  choices: MergeChoices,
): Answers {
  const answers: Answers = {};
  for (const id of Object.keys({ ...first, ...second })) {
    const [ours, theirs] = [first[id] ?? [], second[id] ?? []];
    const joins = qualifiers.some((qualifier) => qualifier.id === id && qualifier.type === 'multi');
    answers[id] = joins ? [...new Set([...ours, ...theirs])] : pick(ours, theirs, choices[id]);
  }
  return answers;
}

/** One lead from two tidied ones. Whoever saves it recalculates the score. */
export function mergeContent(
  first: LeadContent,
  second: LeadContent,
  qualifiers: readonly Qualifier[],
  choices: MergeChoices = {},
): LeadContent {
  const contact = Object.fromEntries(
    CONTACT_FIELDS.map((field) => [field, pick(first[field], second[field], choices[field])]),
  ) as Contact;
  return {
    ...contact,
    notes: joinNotes(first.notes, notesToAdd(first, second)),
    answers: mergeAnswers(first.answers, second.answers, qualifiers, choices),
    // Consent was given for an address, and goes only where that address goes.
    consentEmail: [first, second].some(
      (lead) => lead.consentEmail && lead.email !== '' && lead.email === contact.email,
    ),
    consent: first.consent ?? second.consent,
    literatureIds: first.literatureIds,
    rawScan: first.rawScan || second.rawScan,
    autofilled: (first.rawScan ? first : second).autofilled,
    badgeId: first.badgeId || second.badgeId,
    cardImageId: first.cardImageId ?? second.cardImageId,
    draft: first.draft && second.draft,
    distinctFrom: [...new Set([...first.distinctFrom, ...second.distinctFrom])],
  };
}
