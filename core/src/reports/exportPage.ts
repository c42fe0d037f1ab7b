import { z } from 'zod';
import { leadSchema } from '../lead';
import { daySchema, idSchema, timestampSchema } from '../schemas';

/** Larger pages outlive the garbage collector's quick passes, and raise an export's peak memory. */
export const EXPORT_PAGE_SIZE = 500;

/** Both days are included, in the event's time zone. */
export const dayRangeSchema = z
  .object({ from: daySchema, to: daySchema })
  .refine(({ from, to }) => from <= to, { path: ['to'], message: 'The range cannot end before it starts.' });
export type DayRange = z.infer<typeof dayRangeSchema>;

const exportCursorSchema = z.object({ capturedAt: timestampSchema, id: idSchema });

export const exportRequestSchema = z.object({
  eventId: idSchema,
  /** Every day, when left out. */
  range: dayRangeSchema.optional(),
  after: exportCursorSchema.optional(),
});
export type ExportRequest = z.infer<typeof exportRequestSchema>;

export const MAX_EXCEPTED_LEADS = 10_000;

export const exportCountRequestSchema = z.object({
  /** Every event that the caller may see, when left out. */
  eventId: idSchema.optional(),
  range: dayRangeSchema.optional(),
  /** Leads that the device counts itself, since it holds unsent changes to them. */
  exceptIds: z.array(idSchema).max(MAX_EXCEPTED_LEADS).optional(),
});
export type ExportCountRequest = z.infer<typeof exportCountRequestSchema>;

/** The rows that an export would hold, and the drafts that it would leave out. */
export const exportCountSchema = z.object({ leads: z.int(), drafts: z.int() });
export type ExportCount = z.infer<typeof exportCountSchema>;

const exportedLeadSchema = leadSchema.pick({
  id: true,
  eventId: true,
  firstName: true,
  lastName: true,
  company: true,
  jobTitle: true,
  email: true,
  phone: true,
  website: true,
  notes: true,
  answers: true,
  score: true,
  consentEmail: true,
  badgeId: true,
  source: true,
  capturedBy: true,
  capturedAt: true,
  emailStatus: true,
  crmStatus: true,
  consent: true,
  unsubscribed: true,
  timeline: true,
});
export type ExportedLead = z.infer<typeof exportedLeadSchema>;

export const exportPageSchema = z.object({
  leads: z.array(exportedLeadSchema),
  /** On the first page: how many leads all the pages hold. */
  total: z.int().optional(),
  next: exportCursorSchema.optional(),
});
export type ExportPage = z.infer<typeof exportPageSchema>;
