import { textOfCode, WEB_APP_PATH } from '@lead-capture/core';
import { prepareZXingModule, readBarcodes, type ReaderOptions } from 'zxing-wasm/reader';
import { DECODER_PATH, type CodeFormat } from './codes.types';

const OPTIONS: Record<CodeFormat, ReaderOptions> = {
  qr: { formats: ['QRCode', 'Aztec', 'DataMatrix'] },
  barcode: {
    formats: ['PDF417', 'Code128', 'Code39', 'Code93', 'Codabar', 'ITF', 'EAN13', 'EAN8', 'UPCA', 'UPCE'],
    // Shrinking the picture distorts thin bars, and a check digit lets some of those misreadings through.
    tryDownscale: false,
  },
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
  if (!pixels) return [];
  const found = await Promise.all(
    formats.map((format) => readBarcodes(pixels, { ...OPTIONS[format], textMode: 'Plain' })),
  );
  return found
    .flat()
    .map(({ bytes, text, hasECI }) => (hasECI ? text : textOfCode(bytes, text)))
    .filter(Boolean);
}
