import { legacyHookDecode, normalizeEncoding, TextDecoder } from '@exodus/bytes/encoding.js';

// The platforms' own decoders lack code pages (Hermes) or read Windows-1252 as Latin-1 (Node 20).
export { TextDecoder as StandardTextDecoder };

/** Valid UTF-8 is taken as such whatever was declared. Western software that declares nothing means Windows-1252. */
export function decodeText(bytes: Uint8Array, declaredCharset = ''): string {
  try {
    return new TextDecoder('utf-8', { fatal: true }).decode(bytes);
  } catch {
    const declared = normalizeEncoding(declaredCharset);
    const isUsable = declared && declared !== 'utf-8' && declared !== 'replacement';
    return legacyHookDecode(bytes, isUsable ? declared : 'windows-1252');
  }
}

const JAPANESE_WORD = /(?<![A-Za-z\u3040-\u9fff])[\u3040-\u9fff]{2,}(?![A-Za-z\u3040-\u9fff])/;

/**
 * The text of a code that names no encoding. Decoders guess Shift JIS for many Western names, and then put
 * Japanese characters inside Latin words. Their guess stands only if it holds a Japanese word.
 */
export const textOfCode = (bytes: Uint8Array, guess: string) =>
  JAPANESE_WORD.test(guess) ? guess : decodeText(bytes);
