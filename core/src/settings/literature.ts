import { z } from 'zod';
import { idSchema } from '../schemas';
import { lineSchema } from './lineSchema';
import { webAddressSchema } from './webAddress';

export const MAX_PDF_BYTES = 25 * 1024 * 1024;
export const MAX_LITERATURE_ITEMS = 500;

export const literatureTitleSchema = z.object({ title: lineSchema(200, 'Give it a title.') });

export const literatureLinkSchema = literatureTitleSchema.extend({
  url: webAddressSchema('https://example.com/brochure').min(1, 'Enter the web address.'),
});
export type LiteratureLink = z.infer<typeof literatureLinkSchema>;

export const literatureItemSchema = z.object({
  id: idSchema,
  title: z.string(),
  kind: z.enum(['pdf', 'link']),
  /** A link's address, or for a PDF a signed path on the server that works for an hour. */
  fileUrl: z.string(),
});
export type LiteratureItem = z.infer<typeof literatureItemSchema>;

export const literatureListSchema = z.object({ items: z.array(literatureItemSchema) });
