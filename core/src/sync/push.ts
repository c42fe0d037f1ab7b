import { z } from 'zod';
import { leadSchema } from '../lead/lead';
import { timestampSchema } from '../schemas';
import { checkpointSchema, SYNC_LIMITS, syncReplySchema } from './protocol';

export const pushItemSchema = z.object({
  /** Names this state of the lead; the acknowledgement repeats it. */
  change: z.string().max(64),
  /** The questions that the form showed, or null if it was not filled in. */
  questionsRevision: z
    .int()
    .min(0)
    .max(2 ** 31 - 1)
    .nullable(),
  lead: leadSchema,
});
export type PushItem = z.infer<typeof pushItemSchema>;

export const pushRequestSchema = z.object({
  /** The last checkpoint that the device was given. */
  checkpoint: checkpointSchema.optional(),
  /** A checkpoint that the server has lost, which entitles the device to return its colleagues' work too. */
  lostCheckpoint: checkpointSchema.optional(),
  sentAt: timestampSchema,
  /** Each is a `pushItemSchema`, checked on its own so that one bad item does not hold up the rest. */
  items: z
    .array(z.object({ change: pushItemSchema.shape.change, lead: z.unknown() }).loose())
    .max(SYNC_LIMITS.pushItems),
});
export type PushRequest = z.infer<typeof pushRequestSchema>;

export const ITEM_STATUS = {
  stored: 200,
  /** Stored, but some of it lost to another change. */
  conflict: 409,
  forbidden: 403,
  invalid: 422,
  /** It merges into a lead that has not arrived yet. */
  tooEarly: 425,
} as const;

const acceptanceSchema = z.object({
  change: z.string(),
  status: z.literal([ITEM_STATUS.stored, ITEM_STATUS.conflict]),
  /** The fields in which the lead, as it now stands, differs from the one sent. Absent if the caller may not read it. */
  differences: z.record(z.string(), z.unknown()).optional(),
});

const rejectionSchema = z.object({
  change: z.string(),
  status: z.literal([ITEM_STATUS.forbidden, ITEM_STATUS.invalid, ITEM_STATUS.tooEarly]),
  reason: z.string(),
});
export type Rejection = z.infer<typeof rejectionSchema>;

export const pushReplySchema = syncReplySchema.extend({
  results: z.array(z.discriminatedUnion('status', [acceptanceSchema, rejectionSchema])),
});
export type PushReply = z.infer<typeof pushReplySchema>;
