import { z } from 'zod';
import { requiredTextSchema, textSchema } from '../schemas';
import { lineSchema } from './lineSchema';
import { webAddressSchema } from './webAddress';

export const MAX_LOGO_BYTES = 2 * 1024 * 1024;

/** Takes a colour as brand guides write it, and gives it as #RRGGBB. */
export const hexColorSchema = z
  .string()
  .trim()
  .regex(/^#?([0-9a-f]{3}){1,2}$/i, 'Enter a colour such as #346556.')
  .transform((text) => {
    const digits = text.replace('#', '').toUpperCase();
    return `#${digits.length === 3 ? digits.replace(/./g, '$&$&') : digits}`;
  });

/** An optional field that is left out keeps its value. */
export const brandingSchema = z.object({
  name: lineSchema(100, 'Name your organisation.').optional(),
  primaryColor: hexColorSchema,
  senderName: lineSchema(200, 'Enter the name that emails come from.'),
  postalAddress: textSchema(300).trim().optional(),
  consentWording: requiredTextSchema(1000, 'Write what the visitor agrees to.').optional(),
  privacyUrl: webAddressSchema('https://example.com/privacy').optional(),
});
export type Branding = z.infer<typeof brandingSchema>;
