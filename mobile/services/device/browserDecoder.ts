import { textOfCode, WEB_APP_PATH } from '@lead-capture/core';
import { prepareZXingModule, readBarcodes, type ReadInputBarcodeFormat } from 'zxing-wasm/reader';
import { DECODER_PATH, type CodeFormat } from './codes.types';

const SYMBOLOGIES: Record<CodeFormat, ReadInputBarcodeFormat[]> = {
  qr: ['QRCode', 'Aztec', 'DataMatrix'],
  barcode: ['PDF417', 'Code128', 'Code39', 'Code93', 'Codabar', 'ITF', 'EAN13', 'EAN8', 'UPCA', 'UPCE'],
};

// Left alone, the library fetches its decoder from a CDN.
prepareZXingModule({ overrides: { locateFile: () => `${WEB_APP_PATH}/${DECODER_PATH}` } });

type Picture = HTMLVideoElement | OffscreenCanvas | ImageBitmap;

let canvas: OffscreenCanvas | undefined;

/** A video is drawn directly: making a bitmap of it fails while a camera starts. */
function pixelsOf(picture: Picture): ImageData | undefined {
  const { width, height } =
    'videoWidth' in picture ? { width: picture.videoWidth, height: picture.videoHeight } : picture;
  if (width * height === 0) return undefined;
  canvas = Object.assign(canvas ?? new OffscreenCanvas(1, 1), { width, height });
  const context = canvas.getContext('2d', { willReadFrequently: true });
  context?.drawImage(picture, 0, 0);
  return context?.getImageData(0, 0, width, height);
}

export async function decodeCodes(picture: Picture, formats: readonly CodeFormat[]) {
  const pixels = pixelsOf(picture);
  const options = { formats: formats.flatMap((format) => SYMBOLOGIES[format]), textMode: 'Plain' } as const;
  const codes = pixels ? await readBarcodes(pixels, options) : [];
  return codes.map(({ bytes, text, hasECI }) => (hasECI ? text : textOfCode(bytes, text))).filter(Boolean);
}
