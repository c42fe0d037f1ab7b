import { z } from 'zod';
import { checkpointSchema, SYNC_LIMITS, syncReplySchema } from './protocol';

/** Photos travel in base64, and are measured in its characters. */
export const LONGEST_PHOTO = Math.ceil(SYNC_LIMITS.cardImageBytes / 3) * 4;

const lengthSchema = z.int().min(0).max(LONGEST_PHOTO);

export const cardImageSchema = z.object({ jpeg: z.base64() });

export const photoPieceSchema = cardImageSchema.extend({
  /** Where in the photo `jpeg` begins. */
  offset: lengthSchema.default(0),
  /** The whole photo's. Without it, this piece is the last. */
  length: lengthSchema.optional(),
  checkpoint: checkpointSchema.optional(),
});
export type PhotoPiece = z.infer<typeof photoPieceSchema>;

export const photoReceiptSchema = syncReplySchema.extend({
  /** Where the next piece must begin. Null once the server has the photo, or no use for it. */
  nextOffset: lengthSchema.nullable(),
});
export type PhotoReceipt = z.infer<typeof photoReceiptSchema>;
