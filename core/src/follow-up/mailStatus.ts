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

/** The reply of `GET /email/status`. `problem` says why thank-you emails stay queued. */
export const mailStatusSchema = z.object({ queued: z.int(), problem: z.string().nullable() });
export type MailStatus = z.infer<typeof mailStatusSchema>;
