import { textOfCode, WEB_APP_PATH } from '@lead-capture/core';
import { prepareZXingModule, readBarcodes, type ReadInputBarcodeFormat } from 'zxing-wasm/reader';
import { DECODER_PATH, type CodeFormat } from './codes.types';

const SYMBOLOGIES: Record<CodeFormat, ReadInputBarcodeFormat[]> = {
  qr: ['QRCode', 'Aztec', 'DataMatrix'],
  barcode: ['PDF417', 'Code128', 'Code39', 'Code93', 'Codabar', 'ITF', 'EAN13', 'EAN8', 'UPCA', 'UPCE'],
};

// Left alone, the library fetches its decoder from a CDN.
prepareZXingModule({ overrides: { locateFile: () => `${WEB_APP_PATH}/${DECODER_PATH}` } });

const canvas = new OffscreenCanvas(1, 1);

async function pixelsOf(picture: ImageBitmapSource): Promise<ImageData | undefined> {
  const bitmap = await createImageBitmap(picture);
  const { width, height } = Object.assign(canvas, { width: bitmap.width, height: bitmap.height });
  const context = canvas.getContext('2d', { willReadFrequently: true });
  context?.drawImage(bitmap, 0, 0);
  bitmap.close();
  return context?.getImageData(0, 0, width, height);
}

export async function decodeCodes(picture: ImageBitmapSource, formats: readonly CodeFormat[]) {
  const pixels = await pixelsOf(picture);
  const options = { formats: formats.flatMap((format) => SYMBOLOGIES[format]), textMode: 'Plain' } as const;
  const codes = pixels ? await readBarcodes(pixels, options) : [];
  return codes.map(({ bytes, text, hasECI }) => (hasECI ? text : textOfCode(bytes, text))).filter(Boolean);
}
