import { LONGEST_PHOTO, type PhotoPiece, type PhotoReceipt } from '@lead-capture/core';
import type { Caller } from '../auth/sessions';
import type { ServerContext } from '../context';
import type { Db } from '../database/schema';
import { badRequest } from '../http/errors';
import { storeCardImage, wantedCardImages } from '../leads/cardImages';
import { requireKnownCheckpoint } from '../leads/checkpoints';

const ABANDONED_AFTER = 7 * 24 * 3_600_000;

/** The front of a photo, in base64, until its last piece comes. */
type Uploads = { photoUploads: { id: string; userId: string; front: string; updatedAt: number } };

const withUploads = (db: Db) => db.withTables<Uploads>();

/** A piece that does not begin where the last one ended is passed over, so a repeat does no harm. */
async function addPiece(context: ServerContext, caller: Caller, id: string, piece: PhotoPiece) {
  const { offset, jpeg, length = offset + jpeg.length } = piece;
  if (offset + jpeg.length > Math.min(length, LONGEST_PHOTO)) throw badRequest('The photo is too large.');
  const db = withUploads(context.db);
  const upload = await db
    .selectFrom('photoUploads')
    .select('front')
    .where('id', '=', id)
    .where('userId', '=', caller.id)
    .executeTakeFirst();
  const before = offset === 0 ? '' : (upload?.front ?? '');
  if (before.length !== offset) return before.length;

  const front = before + jpeg;
  if (front.length < length) {
    const progress = { front, updatedAt: context.now() };
    await db
      .insertInto('photoUploads')
      .values({ id, userId: caller.id, ...progress })
      .onConflict((row) => row.columns(['id', 'userId']).doUpdateSet(progress))
      .execute();
    return front.length;
  }
  await storeCardImage(context, caller, id, Buffer.from(front, 'base64'));
  await db.deleteFrom('photoUploads').where('id', '=', id).execute();
  return null;
}

/** Photos come in pieces, so that a cut on a slow link loses only a few seconds. */
export async function receivePhotoPiece(
  context: ServerContext,
  caller: Caller,
  id: string,
  piece: PhotoPiece,
): Promise<PhotoReceipt> {
  const isWanted = (await wantedCardImages(context.db, caller, [id])).length > 0;
  const nextOffset = isWanted ? await addPiece(context, caller, id, piece) : null;
  // Last, so that the checkpoint includes the photo, and a restore that loses it is noticed.
  const { checkpoint } = await requireKnownCheckpoint(context.db, caller.orgId, piece.checkpoint);
  return { nextOffset, checkpoint, serverTime: context.now() };
}

export async function eraseAbandonedUploads({ db, now }: ServerContext): Promise<void> {
  await withUploads(db)
    .deleteFrom('photoUploads')
    .where('updatedAt', '<', now() - ABANDONED_AFTER)
    .execute();
}
