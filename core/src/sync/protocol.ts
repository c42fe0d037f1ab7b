import { z } from 'zod';
import { CRM_STATUSES, EMAIL_STATUSES, leadSchema, type Lead } from '../lead/lead';
import { idSchema, timestampSchema } from '../schemas';

export const SYNC_LIMITS = {
  pushItems: 1000,
  pushBytes: 8 * 1024 * 1024,
  pullLeads: 1000,
  pullEvents: 100,
  checkedImages: 20,
  cardImageBytes: 2 * 1024 * 1024,
  /** How far a device's corrected clock may be from the server's, the time in transit included. */
  clockError: 120_000,
} as const;

/** Whole requests are refused with 409 and one of these codes until the device has adjusted. */
export const SYNC_CONFLICTS = { restored: 'server_restored', wrongClock: 'wrong_clock' } as const;

export const wrongClockSchema = z.object({
  code: z.literal(SYNC_CONFLICTS.wrongClock),
  serverTime: timestampSchema,
});

/** Names one commit of an organisation's leads. A server restored to before that commit does not know it. */
export const checkpointSchema = z.string().regex(/^\d{1,16}\.[\w.-]{1,80}$/);

/** Opaque to devices. It follows commit order. */
const cursorSchema = z.string().regex(/^[a-z]\d{1,16}$/);

const replyShape = { checkpoint: checkpointSchema.nullable(), serverTime: timestampSchema };
export type SyncReply = z.infer<z.ZodObject<typeof replyShape>>;

// Schemas that hold leads are compiled, which is several times faster wherever the runtime may generate code.
export const pushItemSchema = z.compile(
  z.object({
    /** Names this state of the lead; the acknowledgement repeats it. */
    change: z.string().max(64),
    /** The questions that the form showed, or null if it was not filled in. */
    questionsRevision: z
      .int()
      .min(0)
      .max(2 ** 31 - 1)
      .nullable(),
    lead: leadSchema,
  }),
);
export type PushItem = z.infer<typeof pushItemSchema>;

export const pushRequestSchema = z.compile(
  z.object({
    /** The last checkpoint that the device was given. */
    checkpoint: checkpointSchema.optional(),
    /** A checkpoint that the server has lost, which entitles the device to return its colleagues' work too. */
    lostCheckpoint: checkpointSchema.optional(),
    sentAt: timestampSchema,
    /** Each is a `pushItemSchema`, checked on its own so that one bad item does not hold up the rest. */
    items: z
      .array(z.object({ change: pushItemSchema.shape.change, lead: z.unknown() }).loose())
      .max(SYNC_LIMITS.pushItems),
  }),
);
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
  /** The lead as it now stands. Absent if the caller may not read it, or if `added` says it all. */
  lead: leadSchema.optional(),
  /** All that the server added to a lead that it stored as sent. */
  added: z
    .object({
      version: z.int(),
      score: z.int(),
      emailStatus: z.enum(EMAIL_STATUSES),
      crmStatus: z.enum(CRM_STATUSES),
    })
    .optional(),
});
export type Acceptance = z.infer<typeof acceptanceSchema>;

const rejectionSchema = z.object({
  change: z.string(),
  status: z.literal([ITEM_STATUS.forbidden, ITEM_STATUS.invalid, ITEM_STATUS.tooEarly]),
  reason: z.string(),
});
export type Rejection = z.infer<typeof rejectionSchema>;

export const pushReplySchema = z.compile(
  z.object({
    ...replyShape,
    results: z.array(z.discriminatedUnion('status', [acceptanceSchema, rejectionSchema])),
    /** The results hold all that a pull from `from` to `to` would bring. */
    covers: z.object({ from: cursorSchema, to: cursorSchema }).optional(),
  }),
);
export type PushReply = z.infer<typeof pushReplySchema>;

export const pullQuerySchema = z.object({
  since: cursorSchema.optional(),
  checkpoint: checkpointSchema.optional(),
  limit: z.coerce.number().int().min(1).max(SYNC_LIMITS.pullLeads).default(SYNC_LIMITS.pullLeads),
  /** Comma-separated. Without it, every event that the caller may see. */
  events: z
    .string()
    .transform((ids) => ids.split(',').filter(Boolean))
    .pipe(z.array(idSchema).max(SYNC_LIMITS.pullEvents))
    .optional(),
});
export type PullQuery = z.infer<typeof pullQuerySchema>;

export const pullReplySchema = z.object({
  ...replyShape,
  leads: z.array(leadSchema),
  /** The events for which `cursor` holds: those asked for that the caller may see. */
  eventIds: z.array(idSchema),
  cursor: cursorSchema,
  more: z.boolean(),
});
export type PullReply = z.infer<typeof pullReplySchema>;

const compiledLeadSchema = z.compile(leadSchema);

/** Checks a lead without copying it, as parsing would. */
export const isLead = (data: unknown): data is Lead => z.validate(compiledLeadSchema, data);

export const cardImageSchema = z.object({ jpeg: z.base64() });

export const cardImageCheckSchema = z.object({
  checkpoint: checkpointSchema.optional(),
  ids: z.array(idSchema).max(SYNC_LIMITS.checkedImages),
});

export const cardImageCheckReplySchema = z.object({
  ...replyShape,
  /** Those that a lead shows and the server lacks. */
  wantedIds: z.array(idSchema),
});
