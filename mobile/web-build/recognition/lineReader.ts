import * as ort from 'onnxruntime-web/wasm';
import { createDecoder } from './decoder';
import { settleEmail } from './firstReading';
import type { Strip } from './lineFinder';
import { paintStrip } from './pixels';
import { findGaps, spell, toWords, type Word } from './spacing';

const MODEL_HEIGHT = 48;
const MAX_WIDTH = 2400;

/** Planes of blue, green and red, from -1 to 1. What lies outside the photo is zero, the model's padding. */
function toTensor(pixels: Uint8ClampedArray, width: number): ort.Tensor {
  const plane = width * MODEL_HEIGHT;
  const values = new Float32Array(3 * plane);
  for (let at = 0; at < plane; at++) {
    if (pixels[4 * at + 3] === 0) continue;
    for (let colour = 0; colour < 3; colour++)
      values[colour * plane + at] = pixels[4 * at + 2 - colour]! / 127.5 - 1;
  }
  return new ort.Tensor('float32', values, [1, 3, MODEL_HEIGHT, width]);
}

/** Reads each line at its own width. The library's reader pads all to the longest, which doubles the work. */
export function createLineReader(session: ort.InferenceSession, alphabet: string) {
  const decode = createDecoder(alphabet);

  async function read(image: ImageBitmap, strip: Strip, stretch: number): Promise<Word[]> {
    const wanted = (stretch * MODEL_HEIGHT * strip.length) / strip.thickness;
    const width = Math.min(MAX_WIDTH, Math.max(MODEL_HEIGHT, 8 * Math.round(wanted / 8)));
    const pixels = paintStrip(image, strip, width, MODEL_HEIGHT);
    const outputs = await session.run({ [session.inputNames[0]!]: toTensor(pixels, width) });
    const glyphs = decode(outputs[session.outputNames[0]!]!.data as Float32Array);
    return toWords(glyphs, findGaps(pixels, width, MODEL_HEIGHT));
  }

  return async (image: ImageBitmap, strip: Strip): Promise<Word[]> => {
    const words = await read(image, strip, 1);
    const hasEmail = words.some((word) => spell(word).includes('@'));
    return hasEmail ? settleEmail(words, await read(image, strip, 1.5)) : words;
  };
}
