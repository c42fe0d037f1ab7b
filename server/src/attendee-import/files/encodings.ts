import { isUtf8 } from 'node:buffer';
import {
  LIST_ENCODINGS,
  StandardTextDecoder,
  type AttendeePreview,
  type ListEncoding,
} from '@lead-capture/core';

const BYTE_ORDER_MARKS = { fffe: 'utf-16le', feff: 'utf-16be', efbbbf: 'utf-8' };
const CELL_ENDS = new Set(Buffer.from(',;\t"\r\n'));
const MAX_EXAMPLES = 6;
const MAX_EXAMPLE_BYTES = 60;

/** Undefined for a file in a code page, which it does not name. */
export function unicodeEncodingOf(bytes: Buffer): string | undefined {
  const start = bytes.toString('hex', 0, 3);
  const marked = Object.entries(BYTE_ORDER_MARKS).find(([mark]) => start.startsWith(mark));
  return marked?.[1] ?? (isUtf8(bytes) ? 'utf-8' : undefined);
}

/** Cells that each bring a new accented letter. The last found stay, since the rarest tell encodings apart. */
function accentedCells(bytes: Buffer): Buffer[] {
  const seen = new Set<number>();
  const cells: Buffer[] = [];
  let [start, isNew] = [0, false];
  for (let at = 0; at <= bytes.length; at++) {
    const byte = bytes[at] ?? 10;
    if (byte > 127 && !seen.has(byte)) isNew = Boolean(seen.add(byte));
    if (byte > 59 || !CELL_ENDS.has(byte)) continue;
    if (isNew) cells.push(bytes.subarray(start, Math.min(at, start + MAX_EXAMPLE_BYTES)));
    [start, isNew] = [at + 1, false];
  }
  return cells.slice(-MAX_EXAMPLES);
}

/** The same few values in each encoding, for a person to choose by. */
export function encodingChoices(bytes: Buffer): AttendeePreview['encodings'] {
  const cells = accentedCells(bytes);
  const choices = (Object.keys(LIST_ENCODINGS) as ListEncoding[]).map((encoding) => ({
    encoding,
    names: cells.map((cell) => new StandardTextDecoder(encoding).decode(cell, { stream: true }).trim()),
  }));
  return choices.filter(({ names }) => !names.some((name) => name.includes('\ufffd')));
}
