import { cardImageSchema, photoReceiptSchema, type PhotoPiece, type PhotoReceipt } from '@lead-capture/core';
import { readCardImage, type LocalStore } from '../database';
import { keepFetchedCardImage } from '../database/cardImages';
import { readMeta } from '../database/meta';
import { markDelivered, markPartlySent, markRefused, type OutgoingItem } from '../database/queue';
import { call, isRefusal, type Http } from './http';
import { chargeFailure, keepReply, readSendable, type Round, type Step } from './round';

async function sendPiece({ store, http, sizes }: Round, { entityId, sentLength }: OutgoingItem) {
  const whole = (await readCardImage(store, entityId)) ?? '';
  const offset = sentLength ?? 0;
  // Base64 divides only at every fourth character. An empty piece asks whether the server wants the photo.
  const length = sentLength === null ? 0 : 4 * Math.floor(sizes.photoCharacters.value / 4);
  const { checkpoint } = await readMeta(store);
  const piece: PhotoPiece = {
    jpeg: whole.slice(offset, offset + length),
    offset,
    length: whole.length,
    checkpoint,
  };
  const request = { method: 'PUT', path: `/card-images/${entityId}`, body: JSON.stringify(piece) } as const;
  return sizes.photoCharacters.adaptTo(
    () => call(http, request, photoReceiptSchema),
    () => piece.jpeg.length,
  );
}

/** Only the server's word that it has a photo, or no use for it, clears it. */
export const pushPhotos: Step = async (round) => {
  const [photo] = await readSendable(round, round.store, 'photos', 1);
  if (!photo) return false;
  let receipt: PhotoReceipt;
  try {
    receipt = await sendPiece(round, photo);
  } catch (error) {
    if (!isRefusal(error, 400, 413)) return chargeFailure(round, [photo], error);
    const { message } = error;
    await round.store.write((db) => markRefused(db, photo, message), 'sync');
    return true;
  }
  const { nextOffset } = receipt;
  if (nextOffset === null) await keepReply(round, receipt, (db) => markDelivered(db, [photo]));
  else await keepReply(round, receipt, (db) => markPartlySent(db, photo, nextOffset), null);
  return true;
};

/** The JPEG in base64, from the device or else from the server. Null if it has not been uploaded yet. */
export async function loadCardImage(store: LocalStore, http: Http, id: string): Promise<string | null> {
  const kept = await readCardImage(store, id);
  if (kept !== null) return kept;
  try {
    const { jpeg } = await call(http, { method: 'GET', path: `/card-images/${id}` }, cardImageSchema);
    await keepFetchedCardImage(store, id, jpeg);
    return jpeg;
  } catch (error) {
    if (isRefusal(error, 404)) return null;
    throw error;
  }
}
