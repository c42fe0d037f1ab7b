import { z } from 'zod';
import { idSchema } from '../schemas';
import { organisationSchema } from './organisation';
import { userSchema } from './user';

/** The reply of `GET /session`: all that a phone keeps about who is using it. */
export const profileSchema = z.object({
  user: userSchema,
  organisation: organisationSchema,
  /** Names for "captured by", removed users included. */
  members: z.array(z.object({ id: idSchema, displayName: z.string() })),
  /** Titles for the form's choice of literature. */
  literature: z.array(z.object({ id: idSchema, title: z.string() })).default([]),
});
export type Profile = z.infer<typeof profileSchema>;

/** The reply of every route that signs someone in. */
export const signInReplySchema = profileSchema.extend({ token: z.string() });
export type SignInReply = z.infer<typeof signInReplySchema>;
