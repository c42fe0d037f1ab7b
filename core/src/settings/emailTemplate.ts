import { z } from 'zod';
import { EXAMPLE_MERGE_VALUES, fillTemplate, MERGE_TAGS } from '../follow-up';
import { idSchema, requiredTextSchema } from '../schemas';
import { lineSchema } from './lineSchema';

export const MAX_EMAIL_TEMPLATES = 100;

const MISTYPED_TAG = new RegExp(
  String.raw`\{\{[^{}\n]{0,30}\}{0,2}|\{?\w{0,30}\}\}|\{\s*(?:${MERGE_TAGS.join('|')})\s*\}`,
  'i',
);

/** A mistyped tag would reach the contact as it stands. */
function refuseUnknownTags(text: string, context: z.RefinementCtx): void {
  const unknown = MISTYPED_TAG.exec(fillTemplate(text, EXAMPLE_MERGE_VALUES))?.[0];
  if (!unknown) return;
  const known = MERGE_TAGS.map((tag) => `{{${tag}}}`).join(', ');
  context.addIssue({ code: 'custom', message: `${unknown} is not a merge tag. Use ${known}.` });
}

export const emailTemplateContentSchema = z.object({
  name: lineSchema(100, 'Name the template.'),
  subject: lineSchema(200, 'Write a subject.').superRefine(refuseUnknownTags),
  body: requiredTextSchema(20_000, 'Write the message.').superRefine(refuseUnknownTags),
});
export type EmailTemplateContent = z.infer<typeof emailTemplateContentSchema>;

/** The body of `POST /email/test`. */
export const testEmailSchema = emailTemplateContentSchema.omit({ name: true });
export type TestEmail = z.infer<typeof testEmailSchema>;

export const emailTemplateSchema = z.object({
  id: idSchema,
  name: z.string(),
  subject: z.string(),
  body: z.string(),
});
export type EmailTemplate = z.infer<typeof emailTemplateSchema>;

export const emailTemplateListSchema = z.object({ templates: z.array(emailTemplateSchema) });
