import type { CardLine } from '@lead-capture/core';

/** Where the browser build keeps its text recognition. */
export const RECOGNITION_FOLDER = 'recognition';

export const RECOGNITION_FILES = {
  worker: 'worker.js',
  finder: 'ch_PP-OCRv4_det_infer.onnx',
  reader: 'ch_PP-OCRv4_rec_infer.onnx',
  alphabet: 'ppocr_keys_v1.txt',
  secondEngine: 'tesseract-core.wasm',
  names: 'names.json',
} as const;

/** Within that folder, one model for each language. Cards are read without them, but not their accents. */
export const LANGUAGE_FOLDER = 'languages';

export const languageFile = (language: string) => `${LANGUAGE_FOLDER}/${language}.traineddata`;

/** The worker is sent an `ImageBitmap` and a port, on which it answers with this. */
export type RecognitionReply = { lines: CardLine[] } | { error: string };
