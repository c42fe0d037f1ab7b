import { z } from 'zod';
import { idSchema } from '../schemas';

export const DEFAULT_PRIMARY_COLOR = '#346556';

export const DEFAULT_CONSENT_WORDING =
  'I agree to get a thank-you email with literature. The sender can see whether I open it and its links, and I can unsubscribe at any time.';

export const organisationSchema = z.object({
  id: idSchema,
  name: z.string(),
  /** A path on the server. It changes with each upload, so it can be cached for ever. */
  logoUrl: z.string().nullable(),
  primaryColor: z.string(),
  senderName: z.string(),
  /** What a visitor agrees to with "Email literature". Never empty. */
  consentWording: z.string().default(DEFAULT_CONSENT_WORDING),
  /** The privacy notice's web address, or empty. */
  privacyUrl: z.string().default(''),
  /** For the foot of emails, on one or more lines, or empty. */
  postalAddress: z.string().default(''),
});
export type Organisation = z.infer<typeof organisationSchema>;
