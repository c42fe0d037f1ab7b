import { z } from 'zod';
import { idSchema, timestampSchema } from '../schemas';

const MAX_ENTRIES = 2000;

const keySchema = z
  .string()
  .regex(/^[\w-]{1,40}$/)
  .refine((key) => !(key in Object.prototype));
const isBounded = (record: object) => Object.keys(record).length <= MAX_ENTRIES;

/** Names one change. A writer is one run of the app on one device, and it numbers its changes in order. */
export const stampSchema = z.object({
  writer: keySchema,
  count: z.int().min(1),
  userId: idSchema,
  /** On the server's clock, as well as the device could tell. */
  at: timestampSchema,
  /** In leads that 0.2.0 stored: the change was not made on the value that had arrived behind the open form. */
  unaware: z.literal(true).optional(),
});
export type Stamp = z.infer<typeof stampSchema>;

/** Which changes a copy of a lead contains. Comparing two tells an ordinary edit from a conflict or a repeat. */
export const lineageSchema = z.object({
  /** The change that gave each field its value. A field without one is as it was captured. */
  stamps: z.record(keySchema, stampSchema).refine(isBounded),
  /** The last change of each writer that the copy has taken into account. */
  seen: z.record(keySchema, z.int()).refine(isBounded),
});
export type Lineage = z.infer<typeof lineageSchema>;

export function hasSeen(lineage: Lineage | null, stamp: Stamp): boolean {
  return (lineage?.seen[stamp.writer] ?? 0) >= stamp.count;
}

export function withSeen(lineage: Lineage | null, counts: Lineage['seen']): Lineage {
  const seen = { ...lineage?.seen };
  for (const [writer, count] of Object.entries(counts)) seen[writer] = Math.max(seen[writer] ?? 0, count);
  return { stamps: lineage?.stamps ?? {}, seen };
}

export function withStamps(lineage: Lineage | null, stamps: Lineage['stamps']): Lineage | null {
  return Object.entries(stamps).reduce((result, [field, stamp]) => {
    const { stamps: earlier, seen } = withSeen(result, { [stamp.writer]: stamp.count });
    return { stamps: { ...earlier, [field]: stamp }, seen };
  }, lineage);
}
