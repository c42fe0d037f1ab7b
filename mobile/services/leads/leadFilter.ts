import { CRM_STATUSES, EMAIL_STATUSES, LEAD_SOURCES } from '@lead-capture/core';
import { z } from 'zod';

const ifValid = <Schema extends z.ZodType>(schema: Schema) => schema.optional().catch(undefined);
const wholeNumber = z.coerce.number<number>().int();

/** Also reads a filter from a page's address, where every value is text and any may be wrong. */
export const leadFilterSchema = z.object({
  eventId: ifValid(z.string()),
  capturedBy: ifValid(z.string()),
  /** Days and hours are those of each lead's event. */
  day: ifValid(z.iso.date()),
  hour: ifValid(wholeNumber.min(0).max(23)),
  source: ifValid(z.enum(LEAD_SOURCES)),
  /** With `answer`: an option of this question, or a rating from "1" to "5". */
  questionId: ifValid(z.string()),
  answer: ifValid(z.string()),
  minScore: ifValid(wholeNumber),
  maxScore: ifValid(wholeNumber),
  emailStatus: ifValid(z.enum(EMAIL_STATUSES)),
  interaction: ifValid(z.enum(['opened', 'clicked'])),
  crmStatus: ifValid(z.enum(CRM_STATUSES)),
  /** Newest first unless set. */
  sort: ifValid(z.literal('score')),
});

export type LeadFilter = Partial<z.infer<typeof leadFilterSchema>>;
