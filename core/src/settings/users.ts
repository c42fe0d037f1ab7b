import { z } from 'zod';
import { accountEmailSchema } from '../account/signIn';
import { ROLES, userSchema } from '../account/user';
import { timestampSchema } from '../schemas';
import { lineSchema } from './lineSchema';

export const MAX_USERS = 2000;

export const userDetailsSchema = z.object({
  role: z.enum(ROLES),
  email: accountEmailSchema,
  displayName: lineSchema(100, 'Enter their name.'),
});
export type UserDetails = z.infer<typeof userDetailsSchema>;

/** What is left out keeps its value. */
export const userChangeSchema = userDetailsSchema.partial();
export type UserChange = z.infer<typeof userChangeSchema>;

/** The user can sign in whether or not the invitation could be emailed. */
export const invitationReplySchema = z.object({ user: userSchema, emailed: z.boolean() });
export type InvitationReply = z.infer<typeof invitationReplySchema>;

const listedUserSchema = userSchema.extend({
  /** When one of their devices last reached the server, to five minutes. Null until they first sign in. */
  lastSeenAt: timestampSchema.nullable(),
  /** Why their last invitation or sign-in code has not gone out. */
  mailProblem: z.string().nullable(),
});
export type ListedUser = z.infer<typeof listedUserSchema>;

export const userListSchema = z.object({ users: z.array(listedUserSchema) });
