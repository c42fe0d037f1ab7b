import { z } from 'zod';
import { idSchema } from '../schemas';

/** A sign-in code or an invitation that has not gone out. */
const mailProblemSchema = z.object({
  userId: idSchema,
  address: z.string(),
  kind: z.enum(['code', 'invitation']),
  reason: z.string(),
});
export type MailProblem = z.infer<typeof mailProblemSchema>;
export type AccountMailKind = MailProblem['kind'];

/** The reply of `GET /email/status`. */
export const mailStatusSchema = z.object({
  queued: z.int(),
  /** Why thank-you emails stay queued. */
  problem: z.string().nullable(),
  /** The thank-you emails that "Retry all" would send again, and one of their reasons. */
  refused: z.object({ count: z.int(), reason: z.string() }),
  accountMails: z.array(mailProblemSchema),
});

/** Ends the reason of an email that cannot be retried. */
export const UNKNOWN_OUTCOME = 'It is not known whether this email went out, so it is not sent again.';
