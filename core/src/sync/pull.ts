import { z } from 'zod';
import { profileSchema } from '../account/session';
import { eventSchema } from '../event/event';
import { idSchema } from '../schemas';
import { checkpointSchema, SYNC_LIMITS, syncReplySchema } from './protocol';

/** Opaque to devices. It follows commit order. */
const cursorSchema = z.string().regex(/^[a-z]\d{1,16}$/);

/** A lead that has yet to go through `decodeLead`, so that one unreadable lead does not spoil its page. */
export const sentLeadSchema = z.looseObject({ id: z.string(), eventId: z.string() });
export type SentLead = z.infer<typeof sentLeadSchema>;

const positionSchema = z.object({ since: cursorSchema.optional(), checkpoint: checkpointSchema.optional() });

const limitFrom = (least: number) =>
  z.coerce.number().int().min(least).max(SYNC_LIMITS.pullLeads).default(SYNC_LIMITS.pullLeads);

export const pullQuerySchema = positionSchema.extend({
  limit: limitFrom(1),
  /** Comma-separated. Without it, every event that the caller may see. */
  events: z
    .string()
    .transform((ids) => ids.split(',').filter(Boolean))
    .pipe(z.array(idSchema).max(SYNC_LIMITS.pullEvents))
    .optional(),
});
export type PullQuery = z.infer<typeof pullQuerySchema>;

export const pullReplySchema = syncReplySchema.extend({
  leads: z.array(sentLeadSchema),
  /** The events for which `cursor` holds: those asked for that the caller may see. */
  eventIds: z.array(idSchema),
  cursor: cursorSchema,
  more: z.boolean(),
});
export type PullReply = z.infer<typeof pullReplySchema>;

export const changesQuerySchema = positionSchema.extend({
  /** If more leads than this have changed, they are only counted. */
  limit: limitFrom(0),
  /** The `digest` of the access that the device has. */
  known: z.string().max(64).optional(),
});
export type ChangesQuery = z.infer<typeof changesQuerySchema>;

const countsByEventSchema = z.record(idSchema, z.int());

const accessSchema = z.object({
  digest: z.string(),
  profile: profileSchema,
  events: z.array(eventSchema),
  leadCounts: countsByEventSchema,
});

/** Each lead that changed up to `cursor` is either in `leads` or counted in `behind`. */
export const changesReplySchema = syncReplySchema.extend({
  cursor: cursorSchema,
  leads: z.array(sentLeadSchema),
  behind: countsByEventSchema,
  /** Who the user is and which events they have, unless the device knows. */
  access: accessSchema.optional(),
});
export type ChangesReply = z.infer<typeof changesReplySchema>;
