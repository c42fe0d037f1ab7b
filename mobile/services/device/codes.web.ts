import { decodeCodes } from './browserDecoder';
import type { ReadCodesInImage } from './codes.types';

export const readCodesInImage: ReadCodesInImage = async (uri, formats = ['qr']) => {
  const bitmap = await createImageBitmap(await (await fetch(uri)).blob());
  return decodeCodes(bitmap, formats).finally(() => bitmap.close());
};
