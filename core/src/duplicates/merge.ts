import { CONTACT_FIELDS, CONTACT_LABELS, type Contact } from '../contact';
import type { Qualifier } from '../event/qualifier';
import type { LeadContent } from '../lead/lead';
import { addingFields, applyChange, listOf, withList, type Questions } from './addingUp';

export type MergeSide = 'first' | 'second';

/** By contact field or qualifier id. Where there is no choice, the first lead's value stays. */
export type MergeChoices = Partial<Record<string, MergeSide>>;

/** What a merge does with a value, in the order in which they are shown: ask, keep both, keep the only one. */
const OUTCOMES = ['choice', 'joined', 'filled', 'same'] as const;

export interface ComparedValue {
  key: string;
  label: string;
  first: string;
  second: string;
  outcome: (typeof OUTCOMES)[number];
}

/** An unreadable badge's text goes to the notes; scanning it again adds nothing. */
export function withoutRepeatedScan(capture: LeadContent, earlier: LeadContent): LeadContent {
  const repeats = capture.rawScan === earlier.rawScan && capture.notes === capture.rawScan.trim();
  return repeats ? { ...capture, notes: '' } : capture;
}

/** The two leads side by side: every value that either of them has, differences first. */
export function compareLeads(
  one: LeadContent,
  other: LeadContent,
  qualifiers: readonly Qualifier[],
): ComparedValue[] {
  const joining = addingFields(qualifiers).map(({ field }) => field);
  function compare(key: string, label: string, first: string, second: string): ComparedValue {
    const differing = joining.includes(key) ? 'joined' : 'choice';
    return {
      key,
      label,
      first,
      second,
      outcome: first === second ? 'same' : first && second ? differing : 'filled',
    };
  }
  const answer = (lead: LeadContent, id: string) => [...(lead.answers[id] ?? [])].sort().join(', ');
  const values = [
    ...CONTACT_FIELDS.map((key) => compare(key, CONTACT_LABELS[key], one[key], other[key])),
    ...qualifiers.map(({ id, label }) => compare(id, label, answer(one, id), answer(other, id))),
    compare('notes', 'Notes', one.notes, withoutRepeatedScan(other, one).notes),
  ].filter((value) => value.first || value.second);
  return OUTCOMES.flatMap((outcome) => values.filter((value) => value.outcome === outcome));
}

function pick<Value extends { length: number }>(first: Value, second: Value, side?: MergeSide): Value {
  const [wanted, spare] = side === 'second' ? [second, first] : [first, second];
  return wanted.length > 0 ? wanted : spare;
}

/** Consent was given for an address, and goes only where that address goes. So does the literature asked for. */
function consentFor(email: string, leads: LeadContent[]) {
  const agreed = leads.filter((lead) => lead.consentEmail && lead.email !== '' && lead.email === email);
  const wantsAll = agreed.length === 0 || agreed.some((lead) => lead.literatureIds === null);
  return {
    consentEmail: agreed.length > 0,
    consent: agreed.find((lead) => lead.consent)?.consent ?? null,
    literatureIds: wantsAll ? null : [...new Set(agreed.flatMap((lead) => lead.literatureIds ?? []))],
  };
}

/** What one lead made of two tidied ones holds. */
export function mergeContent(
  first: LeadContent,
  second: LeadContent,
  questions: Questions,
  choices: MergeChoices = {},
): LeadContent {
  const contact = Object.fromEntries(
    CONTACT_FIELDS.map((field) => [field, pick(first[field], second[field], choices[field])]),
  ) as Contact;
  const answers = Object.keys({ ...first.answers, ...second.answers }).map(
    (id) => [id, pick(listOf(first, id), listOf(second, id), choices[id])] as const,
  );
  const chosen: LeadContent = {
    ...contact,
    ...consentFor(contact.email, [first, second]),
    notes: '',
    answers: Object.fromEntries(answers),
    rawScan: first.rawScan || second.rawScan,
    autofilled: (first.rawScan ? first : second).autofilled,
    badgeId: first.badgeId || second.badgeId,
    cardImageId: first.cardImageId ?? second.cardImageId,
    draft: first.draft && second.draft,
    distinctFrom: [...new Set([...first.distinctFrom, ...second.distinctFrom])],
  };
  return addingFields(questions).reduce((content, adding) => {
    const change = { before: [], after: listOf(withoutRepeatedScan(second, first), adding.field) };
    return withList(content, adding.field, applyChange(adding, listOf(first, adding.field), change));
  }, chosen);
}
