import { z } from 'zod';
import { CONTACT_FIELDS, EMPTY_CONTACT, LEAD_LIMITS } from '../contact';
import { MAX_OPTIONS } from '../event/qualifier';
import { idSchema, textSchema, timestampSchema } from '../schemas';
import { lineageSchema } from './lineage';
import { leadSourceSchema } from './source';
import { timelineSchema } from './timeline';

export const EMAIL_STATUSES = ['none', 'queued', 'sent', 'failed', 'bounced'] as const;
export type EmailStatus = (typeof EMAIL_STATUSES)[number];

export const CRM_STATUSES = ['none', 'pending', 'pushed', 'failed'] as const;
export type CrmStatus = (typeof CRM_STATUSES)[number];

/** By qualifier id: the chosen options' names, a rating as "1" to "5", or the text. */
export const answersSchema = z.record(idSchema, z.array(textSchema(LEAD_LIMITS.answer)).max(MAX_OPTIONS));
export type Answers = z.infer<typeof answersSchema>;

/** What the visitor agreed to, when, and who asked them. */
const consentSchema = z.object({
  wording: z.string(),
  privacyUrl: z.string(),
  at: timestampSchema,
  userId: idSchema,
});

/** The part of a lead that people write, with the limits on what they may enter. */
export const leadContentSchema = z.object({
  firstName: textSchema(LEAD_LIMITS.field),
  lastName: textSchema(LEAD_LIMITS.field),
  company: textSchema(LEAD_LIMITS.field),
  jobTitle: textSchema(LEAD_LIMITS.field),
  email: textSchema(LEAD_LIMITS.field),
  phone: textSchema(LEAD_LIMITS.field),
  website: textSchema(LEAD_LIMITS.website),
  notes: textSchema(LEAD_LIMITS.notes),
  consentEmail: z.boolean(),
  /** Null without consent, and where it was taken before its wording was recorded. */
  consent: consentSchema.nullable(),
  /** The literature to email. Null is all of the event's. */
  literatureIds: z.array(idSchema).max(1000).nullable(),
  answers: answersSchema,
  rawScan: textSchema(LEAD_LIMITS.rawScan),
  badgeId: textSchema(LEAD_LIMITS.field),
  /** The values as the attendee list or field map last gave them for `rawScan`. Any other value was typed. */
  autofilled: z.partialRecord(z.enum(CONTACT_FIELDS), textSchema(LEAD_LIMITS.website)),
  cardImageId: idSchema.nullable(),
  /** Kept and synced, but not counted, emailed or pushed. */
  draft: z.boolean(),
  /** Duplicates for which someone chose "Keep both". */
  distinctFrom: z.array(idSchema).max(1000),
});
export type LeadContent = z.infer<typeof leadContentSchema>;

export const EMPTY_LEAD_CONTENT: Readonly<LeadContent> = {
  ...EMPTY_CONTACT,
  notes: '',
  consentEmail: false,
  consent: null,
  literatureIds: null,
  answers: {},
  rawScan: '',
  badgeId: '',
  autofilled: {},
  cardImageId: null,
  draft: false,
  distinctFrom: [],
};

const text = z.string().default('');
const flag = z.boolean().default(false);
const count = z.int().default(0);
const orNull = <Schema extends z.ZodType>(schema: Schema) => schema.nullable().default(null);

/**
 * The one format of a lead, in databases, pushes and pulls. It reads what other releases wrote: a missing field
 * gets its default, and an unknown field, status or timeline entry is passed over. It has no limits, so that
 * whatever was once stored can be read.
 */
export const leadSchema = z.object({
  id: idSchema,
  eventId: idSchema,
  capturedBy: idSchema,
  source: leadSourceSchema,
  capturedAt: timestampSchema,
  updatedAt: timestampSchema,
  firstName: text,
  lastName: text,
  company: text,
  jobTitle: text,
  email: text,
  phone: text,
  website: text,
  notes: text,
  consentEmail: flag,
  consent: orNull(consentSchema),
  literatureIds: orNull(z.array(idSchema)),
  answers: z.record(idSchema, z.array(z.string())).default({}),
  rawScan: text,
  badgeId: text,
  autofilled: z.partialRecord(z.enum(CONTACT_FIELDS), z.string()).catch({}),
  cardImageId: orNull(idSchema),
  draft: flag,
  distinctFrom: z.array(idSchema).default([]),
  /** The revision of the event's questions whose option names `answers` uses. 0 if unknown. */
  questionsRevision: count,
  /** The questions that were required when its form was first shown. Null if unknown. */
  requiredIds: orNull(z.array(idSchema)),
  score: count,
  deleted: flag,
  mergedInto: orNull(idSchema),
  /** Null until the lead is first changed. */
  lineage: orNull(lineageSchema),
  /** The lead's place in its organisation's commit order; 0 until the server has it. */
  version: count,
  emailStatus: z.enum(EMAIL_STATUSES).catch('none'),
  emailReason: text,
  /** The address that its thank-you email went to, or will. */
  emailedTo: orNull(z.string()),
  unsubscribed: flag,
  crmStatus: z.enum(CRM_STATUSES).catch('none'),
  crmReason: text,
  crmExternalId: text,
  /** It has changed since it was pushed. */
  crmOutdated: flag,
  timeline: timelineSchema.default([]),
});
export type Lead = z.infer<typeof leadSchema>;

// Several times faster wherever the runtime may generate code.
const compiledLeadSchema = z.compile(leadSchema);

/** Null if `data` is unreadable: it does not say which lead it is, or a value is of the wrong kind. */
export const decodeLead = (data: unknown): Lead | null => compiledLeadSchema.safeParse(data).data ?? null;

/** What only saving and syncing set, as it stands on a new lead. */
export const UNSYNCED_LEAD_STATE = {
  questionsRevision: 0,
  requiredIds: null,
  lineage: null,
  version: 0,
  emailStatus: 'none',
  emailReason: '',
  emailedTo: null,
  unsubscribed: false,
  crmStatus: 'none',
  crmReason: '',
  crmExternalId: '',
  crmOutdated: false,
  timeline: [],
} satisfies Partial<Lead>;

/** Deleted or merged away: only its id and links still matter. */
export function isRetiredLead(lead: Pick<Lead, 'deleted' | 'mergedInto'>): boolean {
  return lead.deleted || lead.mergedInto !== null;
}

/** Whether it counts as a lead: in lists, figures, exports, email and CRM. */
export function isCountedLead(lead: Pick<Lead, 'draft' | 'deleted' | 'mergedInto'>): boolean {
  return !lead.draft && !isRetiredLead(lead);
}
