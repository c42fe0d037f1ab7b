import { z } from 'zod';
import { timestampSchema } from '../schemas';

export const SYNC_LIMITS = {
  pushItems: 1000,
  /** Once unpacked. */
  pushBytes: 8 * 1024 * 1024,
  pullLeads: 1000,
  pullEvents: 100,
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

/** What every reply to the sync engine holds. */
export const syncReplySchema = z.object({
  checkpoint: checkpointSchema.nullable(),
  serverTime: timestampSchema,
});
export type SyncReply = z.infer<typeof syncReplySchema>;
