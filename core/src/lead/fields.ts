import { CONTACT_FIELDS } from '../contact/contact';
import type { Lead, LeadContent } from './lead';
import { EMPTY_LEAD_CONTENT } from './lead';

// A field is the unit of conflict: one of these, or a qualifier's id. `email` includes the consent.
const PLAIN_FIELDS = [
  ...CONTACT_FIELDS,
  'notes',
  'rawScan',
  'badgeId',
  'cardImageId',
  'literatureIds',
] as const;
type PlainField = (typeof PLAIN_FIELDS)[number];

/** The key under which a lineage stamps the merge of its lead into another. */
export const MERGE_STAMP = 'mergedInto';

const isPlainField = (field: string): field is PlainField => PLAIN_FIELDS.includes(field as PlainField);

/** The field's value as its lead's timeline shows it. */
export function fieldText(content: LeadContent, field: string): string {
  return isPlainField(field) ? String(content[field] ?? '') : (content.answers[field] ?? []).join(', ');
}

export function isSameField(a: LeadContent, b: LeadContent, field: string): boolean {
  if (field === 'email') return a.email === b.email && a.consentEmail === b.consentEmail;
  if (isPlainField(field)) return JSON.stringify(a[field]) === JSON.stringify(b[field]);
  const chosen = ({ answers }: LeadContent) => JSON.stringify([...(answers[field] ?? [])].sort());
  return chosen(a) === chosen(b);
}

export function differingFields(a: LeadContent, b: LeadContent): string[] {
  const fields = [...PLAIN_FIELDS, ...Object.keys({ ...a.answers, ...b.answers })];
  return fields.filter((field) => !isSameField(a, b, field));
}

export function withField<Target extends LeadContent>(
  target: Target,
  source: LeadContent,
  field: string,
): Target {
  if (field === 'email')
    return { ...target, email: source.email, consentEmail: source.consentEmail, consent: source.consent };
  if (field === 'rawScan') return { ...target, rawScan: source.rawScan, autofilled: source.autofilled };
  if (isPlainField(field)) return { ...target, [field]: source[field] };
  const { [field]: _replaced, ...answers } = target.answers;
  const answer = source.answers[field];
  return { ...target, answers: answer ? { ...answers, [field]: answer } : answers };
}

/** False once `withoutDetails` has been applied. */
export const hasDetails = (lead: LeadContent) => differingFields(EMPTY_LEAD_CONTENT, lead).length > 0;

/** What is left of a deleted or merged-away lead once its personal details are gone. */
export function withoutDetails(lead: Lead): Lead {
  const merge = lead.lineage?.stamps[MERGE_STAMP];
  return {
    ...lead,
    ...EMPTY_LEAD_CONTENT,
    draft: lead.draft,
    score: 0,
    emailReason: '',
    emailedTo: null,
    crmReason: '',
    crmExternalId: '',
    timeline: [],
    lineage: lead.lineage && { stamps: merge ? { [MERGE_STAMP]: merge } : {}, seen: lead.lineage.seen },
  };
}
